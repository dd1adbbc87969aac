package tdt

import (
	"slices"
	"strings"

	"pado/internal/qeeg"
)

// reliabilityKey opens a table of its own.
const reliabilityKey = "reliability"

// headerKeys lists the normalized keys of a header, including those whose values are discarded.
var headerKeys = []string{
	"name", "subjectid", "dateofbirth", "eegid", "technician", "clinician", "doctor", "medication",
	"age", "gender", "dateoftest", "eyescondition", "recordlength", "editlength", reliabilityKey,
	"handedness", "timeoftest", "samplingrate", "collectionhardware", "epochlength(sec)",
}

var (
	gendersByName = map[string]string{"m": "male", "male": "male", "f": "female", "female": "female"}

	eyesConditionsByName = map[string]qeeg.EyesCondition{
		"eyesopen": qeeg.EyesOpen, "open": qeeg.EyesOpen, "eo": qeeg.EyesOpen,
		"eyesclosed": qeeg.EyesClosed, "closed": qeeg.EyesClosed, "ec": qeeg.EyesClosed,
	}
)

// headerReader collects the header values. The first occurrence of a key counts.
type headerReader struct {
	header   qeeg.Header
	seenKeys []string
	// unreadKeys names the keys whose value is given in a form that cannot be read.
	unreadKeys []string
	// reliabilityColumns holds the normalized cells of the Reliability row until its Average row is read.
	reliabilityColumns []string
}

// parseKeyRow splits current into a normalized key and its value. isKnown is true for one of headerKeys.
func parseKeyRow(current row) (key, value string, isKnown bool) {
	name, value, _ := strings.Cut(current.cells[0], ":")
	if value == "" && len(current.cells) > 1 {
		value = current.cells[1]
	}
	key = normalizeName(name)
	return key, strings.TrimSpace(value), slices.Contains(headerKeys, key)
}

func (h *headerReader) readKeyRow(key, value string, cells []string) {
	h.reliabilityColumns = nil
	if slices.Contains(h.seenKeys, key) {
		return
	}
	h.seenKeys = append(h.seenKeys, key)

	if key == reliabilityKey {
		for _, cell := range cells {
			h.reliabilityColumns = append(h.reliabilityColumns, normalizeName(cell))
		}
	} else if displayName, isRead := h.readValue(key, value); !isRead && value != "" {
		h.unreadKeys = append(h.unreadKeys, displayName)
	}
}

// readValue stores the value of a key that the analysis uses, and returns the key as an export spells it.
func (h *headerReader) readValue(key, value string) (displayName string, isRead bool) {
	switch key {
	case "age":
		h.header.Age = parseOptionalNumber(value)
		return "Age", h.header.Age != nil
	case "gender":
		h.header.Gender, isRead = gendersByName[normalizeName(value)]
		return "Gender", isRead
	case "dateoftest":
		h.header.TestDate, isRead = parseDate(value)
		return "Date of Test", isRead
	case "eyescondition":
		h.header.EyesCondition, isRead = eyesConditionsByName[normalizeName(value)]
		return "Eyes Condition", isRead
	case "recordlength":
		h.header.RecordSeconds = parseSeconds(value)
		return "Record Length", h.header.RecordSeconds != nil
	case "editlength":
		h.header.EditSeconds = parseSeconds(value)
		return "Edit Length", h.header.EditSeconds != nil
	default:
		return "", true
	}
}

// readReliabilityRow reads current if it is the Average row of the Reliability table.
func (h *headerReader) readReliabilityRow(current row) {
	if !strings.EqualFold(current.cells[0], "Average") {
		return
	}
	for index := range min(len(h.reliabilityColumns), len(current.cells)) {
		switch h.reliabilityColumns[index] {
		case "splithalf":
			h.header.SplitHalfReliability = parseOptionalNumber(current.cells[index])
		case "testretest":
			h.header.TestRetestReliability = parseOptionalNumber(current.cells[index])
		}
	}
	h.reliabilityColumns = nil
}

func parseOptionalNumber(value string) *float64 {
	if number, isValid := parseNumber(value); isValid {
		return &number
	}
	return nil
}

// Package tdt parses NeuroGuide's tab-delimited text exports. docs/file-format.md describes the format.
package tdt

import (
	"strings"

	"pado/internal/qeeg"
)

// Parse reads an export. A file without z-scores is not an error. A refusal is an *Error.
// Identifying and free-text header values are discarded.
func Parse(content []byte) (qeeg.Export, error) {
	text, err := DecodeText(content)
	if err != nil {
		return qeeg.Export{}, err
	}

	state := parser{rows: rowReader{remainingText: text}, collector: newCollector(), measuredRowCounts: map[tableKind]int{}}
	for current, isFound := state.rows.readRow(); isFound; current, isFound = state.rows.readRow() {
		if err := state.readRow(current); err != nil {
			return qeeg.Export{}, err
		}
	}
	hasFinalLineEnding := strings.HasSuffix(text, "\n") || strings.HasSuffix(text, "\r")
	if err := state.checkLastTable(hasFinalLineEnding); err != nil {
		return qeeg.Export{}, err
	}
	state.collector.skipped.HeaderKeys = state.header.unreadKeys
	return state.collector.buildExport(state.header.header), nil
}

// tableKind is shared by a z-score table and its measured table.
type tableKind struct {
	measure qeeg.Measure
	hasBins bool
}

// parser routes each row to the header or to the open table. Only a title closes a table,
// so empty lines inside a table lose no rows.
type parser struct {
	rows              rowReader
	header            headerReader
	collector         *collector
	openTable         *table // nil in the header and in a skipped section
	lastTable         *table // nil when a skipped section follows it
	pendingTitle      string // an unknown title, which is reported once data follows it
	measuredRowCounts map[tableKind]int
	previousRowCounts [3]int // of the last closed table, indexed by its number of label columns
}

func (p *parser) readRow(current row) error {
	if p.openTable != nil && p.openTable.columns != nil && parseLabel(current.firstText).isStandard() {
		return p.openTable.readRow(current)
	}
	if titled, isKnown := parseTitle(current.firstText); isKnown {
		p.closeSection()
		previousRowCount := p.previousRowCounts[titled.countLabelColumns()]
		p.openTable = &table{section: titled, collector: p.collector, lastLine: current.line, previousRowCount: previousRowCount}
		p.lastTable = p.openTable
		return nil
	}
	if key, value, isKnown := parseKeyRow(current); isKnown {
		if key == reliabilityKey {
			p.closeSection()
		}
		// Text above or inside the header is not a section, and may name the subject.
		p.pendingTitle = ""
		if p.isBeforeFirstTable() {
			p.collector.skipped.Sections = []string{}
		}
		p.header.readKeyRow(key, value, current.cells)
		return nil
	}

	isUnknownKey := strings.HasSuffix(current.firstText, ":") && !current.isSingleCell()
	switch {
	case p.openTable != nil && isUnknownKey: // Discarded like any unknown header key.
	case p.openTable != nil && p.openTable.columns == nil:
		return p.readColumnNames(current)
	case p.isBeforeFirstTable() && current.isSingleCell() && strings.Contains(current.firstText, ":"): // An unknown header key.
	case p.isUnknownTitle(current):
		p.closeSection()
		p.pendingTitle = current.firstText
	case p.openTable != nil:
		return p.openTable.readRow(current)
	case p.pendingTitle != "" && !current.isSingleCell() && (!isUnknownKey || hasNumber(current)):
		p.skipSection(p.pendingTitle)
	default:
		p.header.readReliabilityRow(current)
	}
	return nil
}

func (p *parser) isBeforeFirstTable() bool {
	return len(p.collector.columns) == 0
}

func (p *parser) readColumnNames(current row) error {
	switch {
	case p.openTable.isHeaderRow(current):
		p.openTable.readColumnNames(current)
	case p.openTable.isZScored && current.firstIndex == 0:
		return p.openTable.reportFault(MissingColumns, current.line, p.openTable.title)
	default:
		p.skipSection(p.openTable.title)
	}
	return nil
}

// isUnknownTitle tells a title from the row of an unknown channel, and from a remark between two rows.
func (p *parser) isUnknownTitle(current row) bool {
	if current.isSingleCell() && current.followsEmptyLine {
		return true
	}
	hasSeveralWords := strings.Contains(parseLabel(current.cells[0]).electrode, " ")
	return p.openTable != nil && hasSeveralWords && (current.isSingleCell() || current.followsEmptyLine) &&
		!parseLabel(p.rows.peekRow().firstText).isStandard()
}

func (p *parser) closeSection() {
	if closed := p.openTable; closed != nil {
		p.previousRowCounts[closed.countLabelColumns()] = closed.rowCount
		if !closed.isZScored {
			p.measuredRowCounts[tableKind{closed.measure, closed.hasBins}] = closed.rowCount
		}
	}
	p.openTable, p.pendingTitle, p.header.reliabilityColumns = nil, "", nil
}

func (p *parser) skipSection(title string) {
	addName(&p.collector.skipped.Sections, title)
	p.openTable, p.lastTable, p.pendingTitle = nil, nil, ""
}

// checkLastTable refuses a file that ends inside a row, or before the last row of a z-score table.
// A cut inside the last cell of a row shows only in the missing line ending and the missing further rows.
func (p *parser) checkLastTable(hasFinalLineEnding bool) error {
	last := p.lastTable
	if last == nil {
		return nil
	}
	endsInsideRow := last.isLastRowShort || (!hasFinalLineEnding && last.rowCount < max(1, last.previousRowCount))
	expectedRowCount := max(1, p.measuredRowCounts[tableKind{last.measure, last.hasBins}])
	if endsInsideRow || (last.isZScored && last.rowCount < expectedRowCount) {
		return &Error{Cause: Truncated, Line: last.lastLine, Text: last.title}
	}
	return nil
}

func hasNumber(current row) bool {
	for _, cell := range current.cells {
		if _, isValid := parseNumber(cell); isValid {
			return true
		}
	}
	return false
}

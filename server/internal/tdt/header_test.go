package tdt_test

import (
	"fmt"
	"strings"
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"pado/internal/qeeg"
)

func TestParseReadsTheSampleHeader(t *testing.T) {
	require.Equal(t, qeeg.Header{
		Age:                   new(35.86),
		Gender:                "male",
		RecordSeconds:         new(612),
		EditSeconds:           new(124),
		SplitHalfReliability:  new(0.98),
		TestRetestReliability: new(0.94),
		TestDate:              time.Date(2026, time.October, 20, 0, 0, 0, 0, time.UTC),
		EyesCondition:         qeeg.EyesOpen,
	}, parseText(t, readSample(t)).Header)
}

func TestParseReadsHeaderValues(t *testing.T) {
	for text, expected := range map[string]qeeg.Header{
		"Age:\t0.00":                   {Age: new(0.0)},
		"Age: 24.5":                    {Age: new(24.5)},
		"Age:\t":                       {},
		"Age:\t24\n\nAge:\t61":         {Age: new(24.0)},
		"Gender:\tf":                   {Gender: "female"},
		"Gender:\tMale":                {Gender: "male"},
		"Gender:\th":                   {},
		"Date of Test:\t21/07/2026":    {},
		"Eyes Condition:\tEyes Closed": {EyesCondition: qeeg.EyesClosed},
		"Eyes Condition:\tReading":     {},
		"Edit Length:\tshort":          {},

		"Reliability:\tTest Retest\tSplit Half\nFP1\t0.5\t0.5\nAverage\t0.8\t0.9": {SplitHalfReliability: new(0.9), TestRetestReliability: new(0.8)},
		"Reliability:\tSplit Half\tTest Retest\n\nOther Table\nAverage\t0.8\t0.9": {},
	} {
		t.Run(text, func(t *testing.T) {
			require.Equal(t, expected, parseText(t, text).Header)
		})
	}
}

func TestParseReadsDatesAsSpreadsheetsRewriteThem(t *testing.T) {
	expected := time.Date(2026, time.March, 4, 0, 0, 0, 0, time.UTC)
	for _, value := range []string{
		"03/04/2026", "3/4/26", "2026-03-04", "2026/3/4", "2026. 3. 4", "2026-03-04 00:00:00", "2026-03-04T00:00:00", "3/4/2026 12:00 AM",
		"2026. 3. 4.", "2026.03.04", "2026년 3월 4일", "2026-03-04 오전 12:00:00",
	} {
		require.Equal(t, expected, parseText(t, "Date of Test:\t"+value).Header.TestDate, value)
	}
}

func TestParseReadsDurationsAsSpreadsheetsRewriteThem(t *testing.T) {
	for value, expectedSeconds := range map[string]int{
		"0:45": 45, "00:45:00": 45, "12:45:00 AM": 45, "2:04 am": 124, "00:02:04": 124, "01:10:00 PM": 790, "25:10:00": 1510,
		"오전 12:45:00": 45, "오후 1:10": 790,
	} {
		require.Equal(t, &expectedSeconds, parseText(t, "Edit Length:\t"+value).Header.EditSeconds, value)
	}
}

func TestParseNamesHeaderValuesThatItCannotRead(t *testing.T) {
	export := parseText(t, "Age:\t\nGender:\tM\nDate of Test:\t21/07/2026\nEdit Length:\t0.03125\nHandedness:\t?\n")

	require.Equal(t, []string{"Date of Test", "Edit Length"}, export.Skipped.HeaderKeys)
}

func TestParseDiscardsIdentifyingText(t *testing.T) {
	var header strings.Builder
	header.WriteString("QEEG of SECRET\nChart\t123\n\n")
	for _, key := range []string{"Name", "Subject ID", "Date of Birth", "EEG ID", "Technician", "Clinician", "Doctor", "Medication", "Ward", "Gender"} {
		fmt.Fprintf(&header, "%s:\t\"SECRET\nSECRET second line\n\nSECRET paragraph\nlithium\t300\n\n", key)
	}
	header.WriteString("Sampling Rate:\t250\n\nGuardian: SECRET\n\nRoom:\t12\n\n")

	export := parseText(t, header.String()+powerTable+"F3\t1\t2\n")

	require.NotContains(t, fmt.Sprintf("%+v", export), "SECRET")
	require.Len(t, export.Values.Maps, 2)
}

func TestParseReadsAHeaderBelowTheTables(t *testing.T) {
	header, tables, _ := strings.Cut(readSample(t), sectionSeparator)

	require.Equal(t, parseText(t, header).Header, parseText(t, tables+header).Header)
}

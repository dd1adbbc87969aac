package report_test

import (
	"slices"
	"testing"

	"github.com/stretchr/testify/assert"

	"pado/internal/catalog"
	"pado/internal/finding"
	"pado/internal/qeeg"
	"pado/internal/report"
)

func TestDiffuseBetaWithAlprazolamNamesTheDrug(t *testing.T) {
	built := buildReport(t, "diffuse_beta", catalog.ClinicalData{Medications: newMedications("alprazolam", "escitalopram", "lorazepam", "mirtazapine")})

	statement := getStatement(t, built, report.KeyMedicationPresent)
	assert.Equal(t, []string{"alprazolam", "lorazepam"}, statement.Parameters.MedicationCodes)
	assert.Equal(t, qeeg.Beta, statement.Parameters.Markers[0].Band)
	assert.Equal(t, []int{1}, statement.FindingIDs)
	assert.Equal(t, []string{"escitalopram"}, getStatement(t, built, report.KeyMedicationAbsent).Parameters.MedicationCodes)
	assert.Equal(t, []string{"mirtazapine"}, getStatement(t, built, report.KeyMedicationNotCovered).Parameters.MedicationCodes)
	assert.Contains(t, listKeys(built, "D"), report.KeyConfirmMedicationTiming)
}

func TestFreeTextMedicationIsNotTakenForNoMedication(t *testing.T) {
	built := buildReport(t, "no_findings", catalog.ClinicalData{OtherMedication: "herbal sleep aid"})

	assert.Equal(t, []report.Key{"other_medication_not_compared"}, listKeys(built, "C"))
}

func TestArtifactsSampleFlagsMuscleEyeMovementAndElectrode(t *testing.T) {
	built := buildReport(t, "artifacts", catalog.ClinicalData{})

	muscle := getStatement(t, built, report.KeyMuscleArtifact)
	assert.Equal(t, []int{2, 3, 4, 5}, muscle.FindingIDs)
	assert.Equal(t, []string{"muthukumaraswamy-2013", "whitham-2007"}, muscle.PaperIDs)
	eyeMovement := getStatement(t, built, report.KeyEyeMovementArtifact)
	assert.Equal(t, []int{1}, eyeMovement.FindingIDs)
	assert.Equal(t, []string{"hagemann-2001", "gasser-1992"}, eyeMovement.PaperIDs)
	electrode := getStatement(t, built, report.KeyElectrodeArtifact)
	assert.Equal(t, []qeeg.Channel{qeeg.T4}, electrode.Parameters.Channels)
	assert.Equal(t, []string{"kappenman-2010"}, electrode.PaperIDs)
}

func TestElectrodeStatementNamesTheIsolatedClusterOfAWiderFinding(t *testing.T) {
	export := parseSample(t, "no_findings")
	theta := export.Values.ZScores(qeeg.AbsolutePower, qeeg.Theta)
	theta[qeeg.F3], theta[qeeg.Fz], theta[qeeg.F4] = 2.1, 2.2, 2.1
	export.Values.ZScores(qeeg.RelativePower, qeeg.Theta)[qeeg.F4] = 5

	built := report.Build(newInput(export))

	assert.Equal(t, []qeeg.Channel{qeeg.F3, qeeg.Fz, qeeg.F4}, built.Findings[0].Channels)
	assert.Equal(t, []qeeg.Channel{qeeg.F4}, getStatement(t, built, report.KeyElectrodeArtifact).Parameters.Channels)
}

func TestSleepCanExplainThetaOnlyWhenShortOrPoor(t *testing.T) {
	cases := []struct {
		hours      float64
		quality    catalog.SleepQuality
		isExpected bool
	}{
		{5.5, catalog.SleepVerySatisfied, true},
		{8, catalog.SleepDissatisfied, true},
		{6, catalog.SleepNeutral, false},
	}
	input := loadInput(t, "frontal_theta")
	for _, testCase := range cases {
		input.SleepHours, input.SleepQuality = testCase.hours, testCase.quality

		built := report.Build(input)

		assert.Equal(t, testCase.isExpected, slices.Contains(listKeys(built, "C"), report.KeySleepPresent), testCase)
		assert.Equal(t, testCase.isExpected, slices.Contains(listKeys(built, "D"), report.KeyRepeatAfterRest), testCase)
	}
}

func TestAnswerCStatesEachWarning(t *testing.T) {
	input := loadInput(t, "no_findings")
	for _, warning := range []finding.Warning{
		finding.AgeMismatch, finding.GenderMismatch, finding.DistantVisit, finding.ShortRecording, finding.LowReliability,
		finding.AgeUnknown, finding.UnexpectedReference, finding.MuscleCheckUnavailable,
	} {
		input.Warnings = []finding.Warning{warning, finding.DuplicateContent}

		assert.Equal(t, []report.Key{report.Key(warning)}, listKeys(report.Build(input), "C"))
	}
}

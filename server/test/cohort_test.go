package test

import (
	"math"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"

	"pado/internal/catalog"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/test/harness"
)

// frontalThetaAtFz is the cell of absolute theta power at Fz in the z-score table of samples/frontal_theta.tdt.
const frontalThetaAtFz = "3.528422"

func getAbsoluteThetaMap(cohort openapi.Cohort) openapi.CohortMap {
	return cohort.Statistics.Maps[1]
}

func TestCohortStatisticsLeaveOutMissingValues(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	for _, zScore := range []string{"1.96", "4", "-2", "0.04", "NA"} {
		createRecording(user, mustReadSample("frontal_theta", frontalThetaAtFz, zScore, "O2-LE", "Oz-LE"))
	}

	cohort := getCohort(user, "")

	theta := getAbsoluteThetaMap(cohort)
	require.Equal(t, 5, cohort.Statistics.Stratum.SubjectCount)
	require.InDelta(t, 1, theta.MeanZScores[qeeg.Fz], 1e-12)
	require.Equal(t, []int{4, 2, 1}, []int{theta.ValueCounts[qeeg.Fz], theta.IncreasedCounts[qeeg.Fz], theta.DecreasedCounts[qeeg.Fz]})
	require.True(t, math.IsNaN(theta.MeanZScores[qeeg.O2]))
}

func TestCohortDescribesItsSubjects(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	createRecording(user, mustReadSample("frontal_theta"))
	changeSubjectIdentity(user, createRecording(user, mustReadSample("artifacts")), 1991, openapi.SubjectGenderOther)

	statistics := getCohort(user, "").Statistics

	require.Equal(t, 29.5, statistics.MeanAge)
	require.Equal(t, map[string]int{"male": 1, "other": 1}, statistics.GenderCounts)
	require.Equal(t, 1, statistics.ArtifactCount)
}

func TestCohortCountsASubjectOnceWithItsLatestMatchingRecording(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subjectID := createRecording(user, mustReadSample("frontal_theta")).SubjectID
	medicated := newClinicalData()
	medicated.Medications = []catalog.Medication{{Code: "methylphenidate"}}
	putClinicalData(user, decodeSubject(postFollowUpVisit(user, subjectID, "2026-11-17")), medicated).RequireSuccess()
	postRecording(user, subjectID, "followup.tdt", mustReadSample("frontal_theta_followup")).RequireSuccess()

	for filter, expectedMean := range map[string]float64{
		"":                       2.864635,
		"medication=stimulant":   2.864635,
		"medication=none":        3.528422,
		"recorded_to=2026-11-16": 3.528422,
	} {
		theta := getAbsoluteThetaMap(getCohort(user, filter))
		require.Equal(t, 1, theta.ValueCounts[qeeg.Fz], filter)
		require.Equal(t, expectedMean, theta.MeanZScores[qeeg.Fz], filter)
	}
}

func TestCohortNeverPoolsDifferentRecordingConditions(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	for _, replacement := range [][]string{
		nil,
		{"30.0 - 40.0 Hz", "30.0 - 45.0 Hz"}, // gamma is on no primary map
		{"Eyes Open", "Eyes Closed"},
		{"Eyes Open", ""},
		{"-LE", "-AVE"},
		{"4.0 - 8.0 Hz", "4.0 - 7.5 Hz"},
	} {
		createRecording(user, mustReadSample("frontal_theta", replacement...))
	}

	cohort := getCohort(user, "")

	require.Equal(t, 1, cohort.UnknownEyesCount)
	require.Equal(t, cohort.Strata[0], cohort.Statistics.Stratum)
	var pooledCounts []int
	for _, stratum := range cohort.Strata {
		selected := getCohort(user, "eyes_condition="+string(stratum.EyesCondition)+"&settings_key="+stratum.SettingsKey)
		require.Equal(t, stratum, selected.Statistics.Stratum)
		pooledCounts = append(pooledCounts, getAbsoluteThetaMap(selected).ValueCounts[qeeg.Fz])
	}
	require.Equal(t, []int{2, 1, 1, 1}, pooledCounts)
}

func TestCohortLeavesOutOtherUsersTheSampleAndUnusableFiles(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	createRecording(server.NewUser(), mustReadSample("frontal_theta"))
	user.Post("/sample_subject", nil).RequireSuccess()
	createRecording(user, mustReadSample("frontal_theta", "Age:\t24.35", "Age:\t0.00"))
	createRecording(user, []byte("Eyes Condition:\tEyes Open\n"))

	require.Equal(t, openapi.Cohort{Strata: []openapi.CohortStratum{}}, getCohort(user, ""))
	require.Empty(t, exportCohort(user, "format=long", ""))
}

func TestCohortFilters(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	noHistory := catalog.ClinicalData{Conditions: []string{}, Symptoms: []catalog.Symptom{}, Medications: []catalog.Medication{}}
	freeTextOnly, medicated := noHistory, noHistory
	freeTextOnly.OtherCondition, freeTextOnly.OtherMedication = "asthma", "salbutamol"
	medicated.Conditions, medicated.Medications = []string{"adhd", "panic_disorder"}, []catalog.Medication{{Code: "alprazolam"}}
	woman := newNamedSubjectInput("KIM", "C")
	woman.Info.BirthYear, woman.Info.Gender = 1966, openapi.SubjectGenderFemale
	createCohortSubject(user, newNamedSubjectInput("KIM", "A"), noHistory, mustReadSample("frontal_theta"))
	createCohortSubject(user, newNamedSubjectInput("KIM", "B"), freeTextOnly, mustReadSample("frontal_theta", "07/21/2026", "03/04/2020"))
	createCohortSubject(user, woman, medicated, mustReadSample("frontal_theta_followup"))

	for filter, expectedStudyCodes := range map[string]string{
		"":                          "ABC",
		"condition=panic_disorder":  "C",
		"condition=none":            "A",
		"medication=alprazolam":     "C",
		"medication=benzodiazepine": "C",
		"medication=lorazepam":      "",
		"medication=unknown_code":   "",
		"medication=none":           "A",
		"gender=male":               "AB",
		"min_age=24":                "AC",
		"max_age=18":                "B",
		"recorded_from=2026-07-21":  "AC",
		"recorded_to=2026-07-21":    "AB",
		"eyes_condition=closed":     "",
		"gender=male&min_age=19":    "A",
	} {
		studyCodes := listCSVColumn(exportCohort(user, "format=wide", filter), "study_code")
		require.Equal(t, expectedStudyCodes, strings.Join(studyCodes, ""), filter)
	}
}

func TestCohortRefusesAMalformedFilter(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()

	for _, filter := range []string{"min_age=old", "recorded_from=2026-02-31", "gender=robot", "colour=red"} {
		code := user.Get("/cohort?" + encodeCohortFilter(filter)).Code
		require.Contains(t, []openapi.Code{openapi.CodeFalse, openapi.CodeValidationFailed}, code, filter)
	}
}

package test

import (
	"fmt"
	"strconv"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"

	"pado/internal/catalog"
	"pado/internal/qeeg"
	"pado/test/harness"
)

func computeMeanOfCells(t *testing.T, cells []string) float64 {
	t.Helper()
	sum, valueCount := 0.0, 0.0
	for _, cell := range cells {
		if cell != "" {
			value, err := strconv.ParseFloat(cell, 64)
			require.NoError(t, err)
			sum, valueCount = sum+value, valueCount+1
		}
	}
	return sum / valueCount
}

func TestCohortMeansEqualThoseOfBothExports(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	createRecording(user, mustReadSample("diffuse_beta", "T3-LE", "FT7-LE"))
	createRecording(user, mustReadSample("diffuse_slowing"))
	createRecording(user, mustReadSample("frontal_theta")) // eyes open, unlike the others
	postRecording(user, createRecording(user, mustReadSample("left_temporal_delta")).SubjectID, "earlier.tdt", mustReadSample("no_findings")).RequireSuccess()

	wideRows := exportCohort(user, "format=wide", "")
	longCells := map[string][]string{}
	for _, row := range exportCohort(user, "format=long", "") {
		name := row["measure"] + "_" + row["band"] + "_" + row["channel_1"] + row["channel_2"]
		longCells[name] = append(longCells[name], row["z_score"])
	}

	require.Len(t, wideRows, 3)
	require.Len(t, longCells, 7030)
	cohortMaps := getCohort(user, "").Statistics.Maps
	require.Len(t, cohortMaps, 21)
	for _, cohortMap := range cohortMaps {
		for _, channel := range qeeg.Channels {
			name := fmt.Sprintf("%s_%s_%s", cohortMap.Measure, cohortMap.Band, channel)
			wideCells := listCSVColumn(wideRows, strings.ReplaceAll(name, "/", "_"))
			require.InDelta(t, computeMeanOfCells(t, wideCells), cohortMap.MeanZScores[channel], 1e-12, name)
			require.InDelta(t, computeMeanOfCells(t, longCells[name]), cohortMap.MeanZScores[channel], 1e-12, name)
			require.Len(t, longCells[name], cohortMap.ValueCounts[channel], name)
		}
	}
}

func TestCohortExportsDescribeEachRecording(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	createCohortSubject(user, newNamedSubjectInput("KIM", `연구 "7", A`), newClinicalData(), mustReadSample("artifacts", "02:04", "00:45"))
	expectedCells := map[string]string{
		"subject_code": "S-000001", "study_code": `연구 "7", A`, "recency_rank": "1", "recording_date": "2026-10-20", "age": "24", "gender": "male",
		"eyes_condition": "open", "reference": "LE", "band_edges": "1-4|4-8|8-12|12-25|25-30",
		"warnings": "age_mismatch|distant_visit|short_recording", "artifact_flags": "eye_movement|muscle",
	}

	wideRow, longRow := exportCohort(user, "format=wide", "")[0], exportCohort(user, "format=long", "")[7029]

	require.Subset(t, longRow, expectedCells)
	require.Subset(t, wideRow, expectedCells)
	require.Subset(t, wideRow, map[string]string{
		"conditions": "adhd", "symptoms": "inattention", "medications": "", "sleep_hours": "7.5", "sleep_quality": "4",
		"edit_seconds": "45", "split_half_reliability": "0.98", "test_retest_reliability": "0.94",
	})
}

func TestCohortExportsKeepFormulasAsTextAndNegativeZScoresAsNumbers(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	content := mustReadSample("frontal_theta", "0.526635", "-0.526635", "-LE", "-=A1")
	createCohortSubject(user, newNamedSubjectInput("KIM", "=1+1"), newClinicalData(), content)

	for options, zScoreColumn := range map[string]string{"format=wide": "absolute_power_delta_Fp1", "format=long": "z_score"} {
		row := exportCohort(user, options, "")[0]

		require.Subset(t, row, map[string]string{"study_code": "'=1+1", "reference": "'=A1", zScoreColumn: "-0.526635"})
	}
}

func TestCohortExportsHaveNoInitialsOrFreeText(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	clinicalData := newClinicalData()
	clinicalData.OtherCondition, clinicalData.OtherSymptom, clinicalData.OtherMedication = "QXZ", "QXZ", "QXZ"
	clinicalData.Medications = []catalog.Medication{{Code: "alprazolam", Dose: "QXZ"}}
	subject := createSubjectWith(user, newNamedSubjectInput("QXZ", "P1"), clinicalData)
	postRecording(user, subject.ID, "QXZ.tdt", mustReadSample("frontal_theta", "Synthetic Sample", "QXZ")).RequireSuccess()

	for _, format := range []string{"wide", "long"} {
		content := string(user.Get("/cohort/export?format=" + format).Body)

		require.Contains(t, content, "S-000001,P1,")
		require.NotContains(t, content, "QXZ")
	}
}

func TestCohortExportRanksEarlierRecordingsOnRequest(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subjectID := createRecording(user, mustReadSample("frontal_theta_followup")).SubjectID
	postRecording(user, subjectID, "baseline.tdt", mustReadSample("frontal_theta")).RequireSuccess()

	rows := exportCohort(user, "format=wide&include_earlier=true", "")

	require.Equal(t, []string{"1", "2"}, listCSVColumn(rows, "recency_rank"))
	require.Equal(t, []string{"2.864635", frontalThetaAtFz}, listCSVColumn(rows, "absolute_power_theta_Fz"))
}

func TestCohortViewsAndExportsAreAudited(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()

	getCohort(user, "")
	exportCohort(user, "format=wide", "")

	for _, action := range []string{"view", "export"} {
		require.Equal(t, 1, server.CountRows(`audit_events WHERE target_type = 'cohort' AND action = $1 AND actor_id = $2`, action, user.Actor.UserID))
	}
}

func TestCohortExportIsAuditedForEachExportedSubject(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	latest := createRecording(user, mustReadSample("frontal_theta_followup"))
	postRecording(user, latest.SubjectID, "baseline.tdt", mustReadSample("frontal_theta")).RequireSuccess()

	exportCohort(user, "format=wide", "")

	const exportEvents = `audit_events WHERE action = 'export' AND subject_id = $1`
	require.Equal(t, 1, server.CountRows(exportEvents, latest.SubjectID))
	require.Equal(t, 1, server.CountRows(exportEvents+` AND target_id = $2`, latest.SubjectID, latest.ID))
}

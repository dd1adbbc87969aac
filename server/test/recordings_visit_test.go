package test

import (
	"slices"
	"testing"

	"github.com/stretchr/testify/assert"

	"pado/internal/finding"
	"pado/internal/report"
	"pado/test/harness"
)

func TestRecordingBelongsToTheVisitOfItsDate(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := registerSubject(user, newSubjectInput())
	postFollowUpVisit(user, subject.ID, "2026-12-01").RequireSuccess()

	recording := decodeRecording(postRecording(user, subject.ID, "baseline.tdt", mustReadSample("frontal_theta")))

	assert.Equal(t, subject.Visits[0].ID, recording.VisitID)
}

func TestRecordingMoreThan30DaysFromItsVisitHasAWarning(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))

	for date, isExpected := range map[string]bool{"2026-06-20": true, "2026-06-21": false, "2026-08-20": false, "2026-08-21": true} {
		recording.RecordingDate = mustParseDate(date)
		recording = decodeRecording(putRecording(user, recording))

		assert.Equal(t, isExpected, slices.Contains(recording.Warnings, finding.DistantVisit), date)
	}
}

func TestReportStatesADistantVisit(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta_followup"))

	answerC := runAnalysis(t, user, recording.ID).Report.Answers[2]

	assert.Equal(t, report.KeyDistantVisit, answerC.Statements[len(answerC.Statements)-1].Key)
}

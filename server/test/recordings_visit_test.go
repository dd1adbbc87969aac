package test

import (
	"slices"
	"testing"

	"github.com/stretchr/testify/assert"

	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/report"
	"pado/test/harness"
)

func TestRecordingBelongsToTheNearestVisitWithin30DaysOrElseTheLatest(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := decodeSubject(postFollowUpVisit(user, registerSubject(user, newSubjectInput()).ID, "2026-08-17"))
	august17, july21 := subject.Visits[0], subject.Visits[1]

	for headerDate, expectedVisit := range map[string]openapi.Visit{
		"06/20/2026": august17, "06/21/2026": july21, "07/22/2026": july21, "08/10/2026": august17,
	} {
		recording := decodeRecording(postRecording(user, subject.ID, "export.tdt", mustReadSample("frontal_theta", "07/21/2026", headerDate)))
		assert.Equal(t, expectedVisit.ID, recording.VisitID, headerDate)
	}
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

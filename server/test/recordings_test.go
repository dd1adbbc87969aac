package test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/require"

	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/test/harness"
)

func confirmRecording(client *harness.Client, recording openapi.Recording) *harness.Response {
	return client.Post(getRecordingPath(recording.ID)+"/confirmation", nil)
}

// changeSubjectIdentity corrects the subject of recording, and returns the recording as it is then.
func changeSubjectIdentity(user *harness.Client, recording openapi.Recording, birthYear int, gender openapi.SubjectGender) openapi.Recording {
	input := newSubjectInput()
	input.Info.BirthYear, input.Info.Gender = birthYear, gender
	putSubject(user, getSubject(user, recording.SubjectID), input).RequireSuccess()
	return listRecordings(user, recording.SubjectID)[0]
}

func TestMismatchWarningsFollowTheSubjectsCurrentData(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))

	mismatched := changeSubjectIdentity(user, recording, 1990, openapi.SubjectGenderFemale)
	corrected := changeSubjectIdentity(user, recording, 2002, openapi.SubjectGenderMale)

	require.Equal(t, []finding.Warning{finding.AgeMismatch, finding.GenderMismatch}, mismatched.Warnings)
	require.True(t, mismatched.NeedsConfirmation)
	require.Equal(t, recording, corrected)
}

func TestConfirmationKeepsTheWarningAndHoldsUntilTheIdentityChanges(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("artifacts"))

	confirmed := decodeRecording(confirmRecording(user, recording))

	require.False(t, confirmed.NeedsConfirmation)
	require.Equal(t, []finding.Warning{finding.AgeMismatch, finding.DistantVisit}, confirmed.Warnings)
	require.True(t, changeSubjectIdentity(user, recording, 1950, openapi.SubjectGenderMale).NeedsConfirmation)
}

func TestDuplicateContentNamesOnlySubjectsOfTheSameOwner(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user, content := server.NewUser(), mustReadSample("frontal_theta")
	first := createRecording(user, content)

	ofOtherUser := createRecording(server.NewUser(), content)
	second := createRecording(user, content)

	require.Empty(t, ofOtherUser.Warnings)
	require.Equal(t, []finding.Warning{finding.DuplicateContent}, second.Warnings)
	require.Equal(t, []openapi.DuplicateSubject{{ID: first.SubjectID, SubjectCode: "S-000001"}}, second.DuplicateSubjects)
}

func TestUpdateRecordingSavesTheVisitDateAndEyesCondition(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	expected := createRecording(user, mustReadSample("frontal_theta"))
	expected.VisitID = decodeSubject(postFollowUpVisit(user, expected.SubjectID, "2026-09-01")).Visits[0].ID
	expected.RecordingDate, expected.EyesCondition = mustParseDate("2026-08-30"), qeeg.EyesClosed

	putRecording(user, expected).RequireSuccess()

	expected.Version++
	require.Equal(t, []openapi.Recording{expected}, listRecordings(user, expected.SubjectID))
}

func TestUpdateRecordingRefusesAnImplausibleDate(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))

	for date, expectedReason := range map[string]openapi.ErrorReason{
		"2999-01-01": openapi.ErrorReasonRecordingDateInFuture,
		"2001-12-31": openapi.ErrorReasonRecordingDateBeforeBirth,
	} {
		recording.RecordingDate = mustParseDate(date)
		putRecording(user, recording).RequireFieldError("recording_date", expectedReason)
	}
}

func TestUpdateRecordingRefusesTheVisitOfAnotherSubject(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))
	recording.VisitID = createSubject(user).Visits[0].ID

	putRecording(user, recording).RequireCode(openapi.CodeNotFound)
}

func TestOnlyOneOfConcurrentRecordingUpdatesIsSaved(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))

	responses := harness.SendConcurrently(4, func(int) *harness.Response { return putRecording(user, recording) })

	require.Equal(t, 3, countRefusalReasons(responses)[openapi.ErrorReasonEditConflict])
}

func TestDeleteRecordingRemovesItsFileValuesAndReport(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	analysis := runNewAnalysis(t, user)

	user.Delete(getRecordingPath(analysis.RecordingID)).RequireSuccess()

	require.Empty(t, listRecordings(user, analysis.SubjectID))
	require.Zero(t, server.CountFiles())
	require.Zero(t, server.CountRows("recording_values"))
	user.Get(getAnalysisPath(analysis.ID)).RequireCode(openapi.CodeNotFound)
}

func TestAnotherUsersRecordingIsAnsweredAsMissing(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	recording := createRecording(server.NewUser(), mustReadSample("frontal_theta"))
	otherUser, path := server.NewUser(), getRecordingPath(recording.ID)

	responses := []*harness.Response{
		otherUser.Get(getSubjectPath(recording.SubjectID) + "/recordings"),
		postRecording(otherUser, recording.SubjectID, "table.csv", []byte("1,2")),
		putRecording(otherUser, recording),
		confirmRecording(otherUser, recording),
		otherUser.Get(path + "/values"),
		otherUser.Get(path + "/values.csv"),
		otherUser.Get(path + "/file"),
		otherUser.Delete(path),
	}

	require.Equal(t, map[openapi.Code]int{openapi.CodeNotFound: len(responses)}, harness.CountCodes(responses))
}

func TestRootManagesARecordingButCannotDownloadItsOriginal(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	recording := createRecording(server.NewUser(), mustReadSample("frontal_theta"))
	root, path := server.NewAccount(openapi.RoleRoot), getRecordingPath(recording.ID)

	root.Get(path + "/file").RequireCode(openapi.CodePermissionDenied)
	root.Get(path + "/values").RequireSuccess()
	putRecording(root, recording).RequireSuccess()
	root.Delete(path).RequireSuccess()
}

func TestEachUseOfARecordingIsAudited(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))

	for _, suffix := range []string{"/values", "/values.csv", "/file"} {
		require.Equal(t, http.StatusOK, user.Get(getRecordingPath(recording.ID)+suffix).Status)
	}
	putRecording(user, recording).RequireSuccess()
	user.Delete(getRecordingPath(recording.ID)).RequireSuccess()

	for _, action := range []string{"create", "view", "export", "download", "update", "delete"} {
		eventCount := server.CountRows(`audit_events WHERE action = $1 AND actor_id = $2 AND target_id = $3 AND subject_id = $4`,
			action, user.Actor.UserID, recording.ID, recording.SubjectID)
		require.Equal(t, 1, eventCount, action)
	}
}

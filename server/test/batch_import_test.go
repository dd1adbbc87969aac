package test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/test/harness"
)

func TestBatchImportSavesVisitsAndRecordingsBesideAnOpenDraft(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	createSubject(user)

	result := decodeImportResult(newImportForm("P01", "2026-06-01", "2026-03-01", "2026-03-01").send(user, importPath))

	subject := getSubject(user, *result.SubjectID)
	assert.Equal(t, openapi.SubjectStatusRegistered, subject.Status)
	require.Len(t, subject.Visits, 2)
	recordings := listRecordings(user, *result.SubjectID)
	for index, visitIndex := range []int{0, 1, 1} {
		assert.Equal(t, subject.Visits[visitIndex].ID, recordings[index].VisitID)
	}
	assert.Equal(t, 1, server.CountRows("audit_events WHERE action = 'import' AND subject_id = $1", subject.ID))
}

func TestBatchImportPreviewPredictsTheResultAndSavesNothing(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	form := newImportForm("P01", "2026-03-01", "2026-06-01")

	preview := decodeImportResult(form.send(user, importPreviewPath))
	assert.Zero(t, server.CountRows("subjects"))
	assert.Zero(t, server.CountFiles())

	result := decodeImportResult(form.send(user, importPath))
	assert.Equal(t, preview.Rows, result.Rows)
	assert.Equal(t, new("S-000001"), getSubject(user, *result.SubjectID).SubjectCode)
}

func TestRepeatedBatchImportAddsOnlyTheNewRows(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	first := decodeImportResult(newImportForm("P01", "2026-03-01").send(user, importPath))

	second := decodeImportResult(newImportForm("p01", "2026-03-01", "2026-06-01").send(user, importPath))

	assert.Equal(t, first.SubjectID, second.SubjectID)
	assert.True(t, second.Rows[0].IsAlreadySaved)
	assert.False(t, second.Rows[1].IsAlreadySaved)
	assert.Equal(t, 2, server.CountRows("recordings"))
}

func TestBatchImportMatchesASavedVisitWhoseEntriesAreInAnotherOrder(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	form := newImportForm("P01", "2026-03-01")
	form.Rows[0].ClinicalData.Conditions = []string{"adhd", "migraine"}
	form.send(user, importPath).RequireSuccess()

	form.Rows[0].ClinicalData.Conditions = []string{"migraine", "adhd"}

	assert.True(t, decodeImportResult(form.send(user, importPath)).Rows[0].IsAlreadySaved)
}

func TestConcurrentBatchImportsOfOneSubjectAllSucceedAndSaveItOnce(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	form := newImportForm("P01", "2026-03-01", "2026-06-01")

	responses := harness.SendConcurrently(6, func(int) *harness.Response { return form.send(user, importPath) })

	assert.Equal(t, map[openapi.Code]int{openapi.CodeTrue: 6}, harness.CountCodes(responses))
	assert.Equal(t, 1, server.CountRows("subjects"))
	assert.Equal(t, 2, server.CountFiles())
}

func TestBatchImportFailureInTheLastRowSavesNothing(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	server.Exec(`ALTER TABLE recordings ADD CHECK (file_name <> 'export_1.tdt')`)

	newImportForm("P01", "2026-03-01", "2026-06-01").send(server.NewUser(), importPath).RequireCode(openapi.CodeInternalError)

	assert.Zero(t, server.CountRows("subjects"))
	assert.Zero(t, server.CountFiles())
}

func TestBatchImportAndItsPreviewRefuseTheSameInvalidFields(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	newImportForm("P01", "2026-03-01").send(user, importPath).RequireSuccess()
	user.Post("/subjects", newNamedSubjectInput("KIM", "DRAFT")).RequireSuccess()
	type form = importForm

	for _, test := range []struct {
		field  string
		reason openapi.ErrorReason
		modify func(*form)
	}{
		{"files", openapi.ErrorReasonInvalidValue, func(f *form) { f.files = f.files[:1] }},
		{"info.initials", openapi.ErrorReasonInvalidValue, func(f *form) { f.Info.Initials = "K" }},
		{"info.study_code", openapi.ErrorReasonRequired, func(f *form) { f.Info.StudyCode = " " }},
		{"info.study_code", openapi.ErrorReasonImportSubjectIsDraft, func(f *form) { f.Info.StudyCode = "draft" }},
		{"info.study_code", openapi.ErrorReasonImportSubjectDiffers, func(f *form) { f.Info.BirthYear++ }},
		{"rows.0.visit.clinical_date", openapi.ErrorReasonImportVisitDiffers, func(f *form) { f.Rows[0].ClinicalData.Symptoms[0].Severity++ }},
		{"rows.0.visit.clinical_date", openapi.ErrorReasonImportVisitDiffers, func(f *form) { f.Rows[0].Visit.SleepHours++ }},
		{"rows.1.visit.clinical_date", openapi.ErrorReasonClinicalDateInFuture, func(f *form) { f.Rows[1].Visit = newVisitInfo("2999-01-01") }},
		{"rows.1.visit.sleep_hours", openapi.ErrorReasonTooLarge, func(f *form) { f.Rows[1].Visit.SleepHours = 25 }},
		{"rows.1.clinical_data.conditions.0", openapi.ErrorReasonInvalidValue, func(f *form) { f.Rows[1].ClinicalData.Conditions[0] = "x" }},
		{"rows.1.recording_date", openapi.ErrorReasonRecordingDateInFuture, func(f *form) { f.Rows[1].RecordingDate = new(mustParseDate("2999-01-01")) }},
		{"rows.1.file", openapi.ErrorReasonRecordingNameInvalid, func(f *form) { f.files[1].FileName = "Kim EC-1.tdt" }},
		{"rows.1.file", openapi.ErrorReasonRecordingFileEmpty, func(f *form) { f.files[1].Content = nil }},
		{"rows.1.file", openapi.ErrorReasonRecordingDuplicate, func(f *form) { f.files[1].Content = f.files[0].Content }},
		{"rows.0.file", openapi.ErrorReasonRecordingDuplicate, func(f *form) { f.Rows[0].Visit = newVisitInfo("2026-03-02") }},
		{"rows.4.file", openapi.ErrorReasonRecordingLimitReached, func(f *form) {
			*f = newImportForm("P01", "2026-04-01", "2026-04-02", "2026-04-03", "2026-04-04", "2026-04-05")
		}},
	} {
		invalidForm := newImportForm("P01", "2026-03-01", "2026-06-01")
		test.modify(&invalidForm)
		invalidForm.send(user, importPreviewPath).RequireFieldError(test.field, test.reason)
		invalidForm.send(user, importPath).RequireFieldError(test.field, test.reason)
	}
	assert.Equal(t, 1, server.CountFiles())
}

func TestBatchImportConfirmsAMismatchOnlyWhereAsked(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	form := newImportForm("P01", "2026-06-01", "2026-03-01")
	form.Info.Gender = openapi.SubjectGenderFemale
	form.Rows[0].IsMismatchConfirmed = true

	result := decodeImportResult(form.send(user, importPath))

	assert.Equal(t, []finding.Warning{finding.GenderMismatch}, result.Rows[0].Warnings)
	recordings := listRecordings(user, *result.SubjectID)
	assert.False(t, recordings[0].NeedsConfirmation)
	assert.True(t, recordings[1].NeedsConfirmation)
}

func TestBatchImportRowOverridesTheFileHeader(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	form := newImportForm("P01", "2026-03-01")
	form.Rows[0].RecordingDate, form.Rows[0].EyesCondition = new(mustParseDate("2026-03-05")), new(qeeg.EyesOpen)

	saved := listRecordings(user, *decodeImportResult(form.send(user, importPath)).SubjectID)[0]

	assert.Equal(t, mustParseDate("2026-03-05"), saved.RecordingDate)
	assert.Equal(t, qeeg.EyesOpen, saved.EyesCondition)
}

func TestBatchImportComparesWithTheCallersOwnSubjectsOnly(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	newImportForm("P01", "2026-03-01").send(user, importPath).RequireSuccess()

	ownPreview := decodeImportResult(newImportForm("P02", "2026-03-01").send(user, importPreviewPath))
	otherPreview := decodeImportResult(newImportForm("P01", "2026-03-01").send(server.NewUser(), importPreviewPath))

	assert.Equal(t, []finding.Warning{finding.DuplicateContent}, ownPreview.Rows[0].Warnings)
	assert.Nil(t, otherPreview.SubjectID)
	assert.Empty(t, otherPreview.Rows[0].Warnings)
}

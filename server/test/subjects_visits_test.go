package test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/catalog"
	"pado/internal/openapi"
	"pado/test/harness"
)

func deleteVisit(client *harness.Client, subject openapi.Subject, visitIndex int) *harness.Response {
	return client.Delete(getSubjectPath(subject.ID) + "/visits/" + subject.Visits[visitIndex].ID.String())
}

func TestClinicalDataIsStoredWithTrimmedText(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	input, expected := newClinicalData(), newClinicalData()
	input.OtherCondition, input.Medications = " <b>천식</b> ", []catalog.Medication{{Code: "alprazolam", Dose: " 0.5 mg "}}
	expected.OtherCondition, expected.Medications = "<b>천식</b>", []catalog.Medication{{Code: "alprazolam", Dose: "0.5 mg"}}

	subject := createSubjectWith(user, newSubjectInput(), input)

	assert.Equal(t, &expected, getSubject(user, subject.ID).Visits[0].ClinicalData)
}

func TestInvalidClinicalDataIsRefused(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := createSubject(user)
	type data = catalog.ClinicalData
	lithium := catalog.Medication{Code: "lithium"}

	for _, test := range []struct {
		field  string
		reason openapi.ErrorReason
		modify func(*data)
	}{
		{"conditions.0", openapi.ErrorReasonInvalidValue, func(d *data) { d.Conditions[0] = "inattention" }},
		{"conditions.1", openapi.ErrorReasonDuplicateCondition, func(d *data) { d.Conditions = []string{"adhd", "adhd"} }},
		{"symptoms.0.code", openapi.ErrorReasonInvalidValue, func(d *data) { d.Symptoms[0].Code = "adhd" }},
		{"symptoms.0.frequency_days", openapi.ErrorReasonTooLarge, func(d *data) { d.Symptoms[0].FrequencyDays = 8 }},
		{"symptoms.0.severity", openapi.ErrorReasonTooLarge, func(d *data) { d.Symptoms[0].Severity = 11 }},
		{"symptoms.1.code", openapi.ErrorReasonDuplicateSymptom, func(d *data) { d.Symptoms = append(d.Symptoms, catalog.Symptom{Code: "inattention"}) }},
		{"symptoms", openapi.ErrorReasonPrimarySymptomRequired, func(d *data) { d.Symptoms[0].IsPrimary = false }},
		{"symptoms", openapi.ErrorReasonPrimarySymptomRequired, func(d *data) { d.Symptoms = append(d.Symptoms, catalog.Symptom{Code: "pain", IsPrimary: true}) }},
		{"medications.0.code", openapi.ErrorReasonInvalidValue, func(d *data) { d.Medications = []catalog.Medication{{Code: "ssri"}} }},
		{"medications.1.code", openapi.ErrorReasonDuplicateMedication, func(d *data) { d.Medications = []catalog.Medication{lithium, lithium} }},
	} {
		invalidData := newClinicalData()
		test.modify(&invalidData)
		putClinicalData(user, subject, invalidData).RequireFieldError("clinical_data."+test.field, test.reason)
	}
	assert.Equal(t, subject, getSubject(user, subject.ID))
}

func TestClinicalDataOfAnOutdatedVersionIsRefused(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := createSubject(user)
	putClinicalData(user, subject, newClinicalData()).RequireSuccess()

	putClinicalData(user, subject, newClinicalData()).RequireReason(openapi.ErrorReasonEditConflict)
}

func TestAVisitCannotBeChangedThroughAnotherSubject(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	subject := createSubject(user)
	subject.Visits = createSubject(server.NewUser()).Visits

	putSubject(user, subject, newSubjectInput()).RequireCode(openapi.CodeNotFound)
	putClinicalData(user, subject, newClinicalData()).RequireCode(openapi.CodeNotFound)
	deleteVisit(user, subject, 0).RequireCode(openapi.CodeNotFound)
}

func TestFollowUpVisitIsAnIndependentCopy(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	original := registerSubject(user, newSubjectInput())

	subject := decodeSubject(postFollowUpVisit(user, original.ID, "2026-10-01"))
	require.Equal(t, mustParseDate("2026-10-01"), subject.Visits[0].ClinicalDate)
	require.Equal(t, original.Visits[0].ClinicalData, subject.Visits[0].ClinicalData)

	changedData := newClinicalData()
	changedData.Medications = []catalog.Medication{{Code: "methylphenidate"}}
	subject = decodeSubject(putClinicalData(user, subject, changedData))
	assert.Equal(t, &changedData, subject.Visits[0].ClinicalData)
	assert.Equal(t, original.Visits, subject.Visits[1:])
}

func TestConcurrentFollowUpVisitsOfOneDateCreateOne(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := registerSubject(user, newSubjectInput())

	responses := harness.SendConcurrently(6, func(int) *harness.Response { return postFollowUpVisit(user, subject.ID, "2026-10-01") })

	assert.Equal(t, map[openapi.Code]int{openapi.CodeTrue: 1, openapi.CodeValidationFailed: 5}, harness.CountCodes(responses))
}

func TestFollowUpVisitNeedsARegisteredSubjectAndALaterDate(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	subject := registerSubject(user, newSubjectInput())

	postFollowUpVisit(user, subject.ID, "2026-07-21").RequireFieldError("visit.clinical_date", openapi.ErrorReasonFollowUpNotLater)
	postFollowUpVisit(user, subject.ID, "2999-01-01").RequireFieldError("visit.clinical_date", openapi.ErrorReasonClinicalDateInFuture)
	postFollowUpVisit(user, createSubject(user).ID, "2026-10-01").RequireReason(openapi.ErrorReasonFollowUpOfDraft)
}

func TestCorrectionMustAgreeWithTheOtherVisits(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	input := newSubjectInput()
	input.Visit = newVisitInfo("2010-05-01")
	subject := decodeSubject(postFollowUpVisit(user, registerSubject(user, input).ID, "2026-07-21"))
	bornAfterFirstVisit := newSubjectInput()
	bornAfterFirstVisit.Info.BirthYear = 2011

	putSubject(user, subject, input).RequireFieldError("visit.clinical_date", openapi.ErrorReasonClinicalDateTaken)
	putSubject(user, subject, bornAfterFirstVisit).RequireFieldError("info.birth_year", openapi.ErrorReasonClinicalDateBeforeBirth)
}

func TestCorrectedBirthYearMustNotFollowARecording(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta"))
	recording.RecordingDate = mustParseDate("2010-12-31")
	putRecording(user, recording).RequireSuccess()
	input := newSubjectInput()
	input.Info.BirthYear = 2011

	response := putSubject(user, getSubject(user, recording.SubjectID), input)

	response.RequireFieldError("info.birth_year", openapi.ErrorReasonRecordingDateBeforeBirth)
}

func TestOnlyAFurtherVisitWithoutRecordingsCanBeDeleted(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	original := registerSubject(user, newSubjectInput())
	subject := decodeSubject(postFollowUpVisit(user, original.ID, "2026-10-01"))

	deleteVisit(user, subject, 1).RequireReason(openapi.ErrorReasonVisitHasRecordings)
	assert.Equal(t, original.Visits, decodeSubject(deleteVisit(user, subject, 0)).Visits)
	deleteVisit(user, original, 0).RequireReason(openapi.ErrorReasonOnlyVisit)
}

func TestCatalogIsServed(t *testing.T) {
	t.Parallel()

	response := harness.Decode[openapi.CatalogResponse](harness.StartServer(t).NewUser().Get("/catalog"))

	assert.Contains(t, response.Catalog.Conditions, catalog.Condition{Code: "adhd", Category: "mental_health", ICD10Codes: []string{"F90"}})
	assert.Contains(t, response.Topics, catalog.Topic{Type: catalog.TopicMedication, Code: "benzodiazepine"})
}

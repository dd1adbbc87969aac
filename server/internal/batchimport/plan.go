package batchimport

import (
	"cmp"
	"errors"
	"fmt"
	"strings"

	"github.com/google/uuid"

	"pado/internal/apperror"
	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/internal/recording"
	"pado/internal/subject"
)

// plan is a checked request.
type plan struct {
	info openapi.SubjectInfo
	rows []plannedRow
	// subject is the saved subject with the study code of info, or nil.
	subject *openapi.Subject
}

type plannedRow struct {
	openapi.SubjectImportRow
	upload recording.Upload
	result openapi.SubjectImportRowResult
}

// newPlan runs the checks that need no database, and reports the errors of all rows at once.
func newPlan(request Request) (*plan, error) {
	if len(request.Files) != len(request.Rows) {
		return nil, apperror.InvalidField("files", openapi.ErrorReasonInvalidValue, nil)
	}
	var fieldErrors apperror.FieldErrors
	if strings.TrimSpace(request.Info.StudyCode) == "" {
		fieldErrors.Add(studyCodeField, openapi.ErrorReasonRequired, nil)
	}

	rows := make([]plannedRow, len(request.Rows))
	for index, input := range request.Rows {
		var checkResults []error
		rows[index], checkResults = newPlannedRow(request.Info, input, request.Files[index])
		for _, err := range checkResults {
			if refusal, isRefusal := errors.AsType[*apperror.Error](err); isRefusal {
				for _, fieldError := range refusal.FieldErrors {
					fieldErrors.Add(formatRowField(index, fieldError.Field), fieldError.Reason, fieldError.Details)
				}
			} else if err != nil {
				return nil, err
			}
		}
	}
	return &plan{info: request.Info, rows: rows}, fieldErrors.AsError()
}

// newPlannedRow also returns the result of each check, which is nil if it passed.
func newPlannedRow(info openapi.SubjectInfo, input openapi.SubjectImportRow, file File) (plannedRow, []error) {
	row := plannedRow{SubjectImportRow: input}
	var clinicalDataErr, fileErr error
	row.ClinicalData, clinicalDataErr = subject.NormalizeClinicalData(input.ClinicalData)
	row.upload, fileErr = recording.ParseUpload(file.Name, file.Content)
	checkResults := []error{subject.CheckDates(info.BirthYear, input.Visit.ClinicalDate), clinicalDataErr, fileErr}

	header := row.upload.Export.Header
	row.result = openapi.SubjectImportRowResult{
		ContentSha256:  row.upload.ContentSHA256,
		RecordingDate:  recording.SelectDefaultDate(header, info.BirthYear, input.Visit.ClinicalDate),
		EyesCondition:  cmp.Or(header.EyesCondition, qeeg.EyesUnknown),
		UnusableReason: row.upload.UnusableReason(),
	}
	if input.RecordingDate != nil {
		row.result.RecordingDate = *input.RecordingDate
		checkResults = append(checkResults, recording.CheckDate(*input.RecordingDate, info.BirthYear))
	}
	if input.EyesCondition != nil {
		row.result.EyesCondition = *input.EyesCondition
	}
	if row.upload.FileType == openapi.RecordingFileTypeTdt {
		row.result.Quality = new(row.upload.Assessment.Quality)
	}
	identity := recording.NewIdentity(info.BirthYear, info.Gender, row.result.RecordingDate)
	row.result.Warnings = append(finding.ListMismatches(header, identity), row.upload.Assessment.Warnings...)
	if row.result.UnusableReason == nil {
		row.result.Warnings = append(row.result.Warnings, finding.ListVisitWarnings(row.result.RecordingDate.Time, input.Visit.ClinicalDate.Time)...)
	}
	return row, checkResults
}

func (r plannedRow) toVisit(id uuid.UUID) openapi.Visit {
	return openapi.Visit{
		ID: id, ClinicalDate: r.Visit.ClinicalDate, SleepHours: r.Visit.SleepHours, SleepQuality: r.Visit.SleepQuality,
		ClinicalData: &r.ClinicalData,
	}
}

// findVisit returns the one of visits that has the row's clinical date.
func (r plannedRow) findVisit(visits []openapi.Visit) (openapi.Visit, bool) {
	for _, visit := range visits {
		if visit.ClinicalDate.Time.Equal(r.Visit.ClinicalDate.Time) {
			return visit, true
		}
	}
	return openapi.Visit{}, false
}

func (p *plan) getResult() openapi.SubjectImportResult {
	var result openapi.SubjectImportResult
	if p.subject != nil {
		result.SubjectID = &p.subject.ID
	}
	for _, row := range p.rows {
		result.Rows = append(result.Rows, row.result)
	}
	return result
}

func formatRowField(rowIndex int, field string) string {
	return fmt.Sprintf("rows.%d.%s", rowIndex, field)
}

package recording

import (
	"cmp"
	"context"
	"errors"
	"fmt"
	"slices"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgtype"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/filestore"
	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/internal/subject"
)

// MaxPerSubject is the largest number of recordings of one subject.
const MaxPerSubject = 5

// Options overrides the defaults of a new recording. A zero field keeps its default.
type Options struct {
	VisitID             uuid.UUID          // default: the visit of the header's date, or else the latest
	RecordingDate       pgtype.Date        // default: the header's date if it is plausible, or else the visit's
	EyesCondition       qeeg.EyesCondition // default: the header's
	IsMismatchConfirmed bool
}

// Register stores upload as a recording of a subject, and completes the subject if it is a draft.
// If db is a transaction that is rolled back afterwards, the caller removes the file of FileKey.
func Register(
	ctx context.Context, db database.Querier, files *filestore.Store, actor auth.Actor, subjectID uuid.UUID, upload Upload, options Options,
) (Stored, error) {
	var stored Stored
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		parent, err := subject.Lock(ctx, tx, actor, subjectID)
		if err != nil {
			return err
		}
		if err := checkSubjectAccepts(ctx, tx, parent, upload); err != nil {
			return err
		}
		if options, err = applyDefaults(options, parent, upload.Export.Header); err != nil {
			return err
		}
		fileKey, err := files.Save(upload.Content)
		if err != nil {
			return err
		}
		if stored, err = insertRecording(ctx, tx, actor, parent, upload, options, fileKey); err != nil {
			files.Remove(ctx, fileKey)
		}
		return err
	})
	return stored, err
}

func checkSubjectAccepts(ctx context.Context, tx pgx.Tx, parent openapi.Subject, upload Upload) error {
	fileName, err := database.QueryValue[string](ctx, tx,
		`SELECT file_name FROM recordings WHERE content_sha256 = $1 AND subject_id = $2`, upload.ContentSHA256, parent.ID)
	switch {
	case err == nil:
		return apperror.Conflict(openapi.ErrorReasonRecordingDuplicate, apperror.Details{"file_name": fileName})
	case !errors.Is(err, apperror.ErrNotFound):
		return err
	case parent.RecordingCount >= MaxPerSubject:
		return apperror.Conflict(openapi.ErrorReasonRecordingLimitReached, nil)
	default:
		return nil
	}
}

// applyDefaults fills the zero fields of options, and checks the result.
func applyDefaults(options Options, parent openapi.Subject, header qeeg.Header) (Options, error) {
	options.VisitID = cmp.Or(options.VisitID, selectDefaultVisit(parent.Visits, header).ID)
	visit, err := subject.FindVisit(parent, options.VisitID)
	if err != nil {
		return Options{}, err
	}
	if visit.ClinicalData == nil {
		return Options{}, apperror.Conflict(openapi.ErrorReasonRecordingNeedsClinicalData, nil)
	}

	options.EyesCondition = cmp.Or(options.EyesCondition, header.EyesCondition, qeeg.EyesUnknown)
	if !options.RecordingDate.Valid {
		options.RecordingDate = SelectDefaultDate(header, parent.BirthYear, visit.ClinicalDate)
	}
	return options, CheckDate(options.RecordingDate, parent.BirthYear)
}

// selectDefaultVisit returns the visit nearest to the header's date of test. If even that is a distant visit,
// or the header has no date, it returns the latest, which is the first of visits.
func selectDefaultVisit(visits []openapi.Visit, header qeeg.Header) openapi.Visit {
	nearest := slices.MinFunc(visits, func(a, b openapi.Visit) int {
		return cmp.Compare(header.TestDate.Sub(a.ClinicalDate.Time).Abs(), header.TestDate.Sub(b.ClinicalDate.Time).Abs())
	})
	if slices.Contains(finding.ListVisitWarnings(header.TestDate, nearest.ClinicalDate.Time), finding.DistantVisit) {
		return visits[0]
	}
	return nearest
}

// SelectDefaultDate returns the header's date of test if CheckDate accepts it, or else clinicalDate.
func SelectDefaultDate(header qeeg.Header, birthYear int, clinicalDate pgtype.Date) pgtype.Date {
	if testDate := (pgtype.Date{Time: header.TestDate, Valid: true}); CheckDate(testDate, birthYear) == nil {
		return testDate
	}
	return clinicalDate
}

// CheckDate refuses a recordingDate in the future or before birthYear.
func CheckDate(recordingDate pgtype.Date, birthYear int) error {
	switch {
	case subject.IsFutureDate(recordingDate):
		return apperror.InvalidField("recording_date", openapi.ErrorReasonRecordingDateInFuture, nil)
	case recordingDate.Time.Year() < birthYear:
		return apperror.InvalidField("recording_date", openapi.ErrorReasonRecordingDateBeforeBirth, nil)
	default:
		return nil
	}
}

func insertRecording(
	ctx context.Context, tx pgx.Tx, actor auth.Actor, parent openapi.Subject, upload Upload, options Options, fileKey uuid.UUID,
) (Stored, error) {
	var quality *finding.Quality
	if upload.isExport() {
		quality = &upload.Assessment.Quality
	}
	var confirmedIdentity *finding.Identity
	if options.IsMismatchConfirmed {
		confirmedIdentity = new(NewIdentity(parent.BirthYear, parent.Gender, options.RecordingDate))
	}
	id, err := database.QueryValue[uuid.UUID](ctx, tx, `
		INSERT INTO recordings (subject_id, visit_id, file_key, file_name, file_type, size_bytes, content_sha256,
			recording_date, eyes_condition, quality, findings, export_warnings, unusable_reason, confirmed_identity)
		VALUES ($1, $2, $3, $4, $5, $6, $7, $8, $9, $10, $11, $12, $13, $14)
		RETURNING id`,
		parent.ID, options.VisitID, fileKey, upload.FileName, upload.FileType, len(upload.Content), upload.ContentSHA256,
		options.RecordingDate, options.EyesCondition, quality, upload.Assessment.Findings, upload.Assessment.Warnings,
		upload.UnusableReason(), confirmedIdentity)
	if err != nil {
		return Stored{}, fmt.Errorf("insert recording: %w", err)
	}
	if upload.isExport() {
		if err := insertValues(ctx, tx, id, upload.Export.Values); err != nil {
			return Stored{}, err
		}
	}
	if err := subject.CompleteDraft(ctx, tx, parent.ID); err != nil {
		return Stored{}, err
	}
	stored, err := loadStored(ctx, tx, actor, id)
	if err != nil {
		return Stored{}, err
	}
	return stored, recordEvent(ctx, tx, actor, openapi.AuditActionCreate, stored.Recording)
}

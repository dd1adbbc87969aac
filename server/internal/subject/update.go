package subject

import (
	"context"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/usertext"
)

// Update corrects the info of a subject, and the date and sleep of one of its visits.
func Update(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, input openapi.SubjectUpdate) (openapi.Subject, error) {
	return editSubject(ctx, db, actor, id, func(tx pgx.Tx, subject openapi.Subject) error {
		if err := checkEditTarget(subject, input.Version, input.VisitID); err != nil {
			return err
		}
		if err := checkUpdatedDates(ctx, tx, subject, input); err != nil {
			return err
		}
		info, visit := input.Info, input.Visit
		if _, err := tx.Exec(ctx,
			`UPDATE subjects SET initials = $2, birth_year = $3, gender = $4, race = $5, study_code = $6 WHERE id = $1`,
			id, info.Initials, info.BirthYear, info.Gender, info.Race, usertext.Normalize(info.StudyCode)); err != nil {
			return translateViolation(err)
		}
		if _, err := tx.Exec(ctx,
			`UPDATE visits SET clinical_date = $2, sleep_hours = $3, sleep_quality = $4 WHERE id = $1`,
			input.VisitID, visit.ClinicalDate, visit.SleepHours, visit.SleepQuality); err != nil {
			return translateViolation(err)
		}
		return recordSubjectEvent(ctx, tx, actor, openapi.AuditActionUpdate, id)
	})
}

// UpdateClinicalData replaces the clinical data of one visit.
func UpdateClinicalData(
	ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, input openapi.ClinicalDataUpdate,
) (openapi.Subject, error) {
	return editSubject(ctx, db, actor, id, func(tx pgx.Tx, subject openapi.Subject) error {
		if err := checkEditTarget(subject, input.Version, input.VisitID); err != nil {
			return err
		}
		clinicalData, err := NormalizeClinicalData(input.ClinicalData)
		if err != nil {
			return err
		}
		if _, err := tx.Exec(ctx, `UPDATE visits SET clinical_data = $2 WHERE id = $1`, input.VisitID, clinicalData); err != nil {
			return err
		}
		return recordVisitEvent(ctx, tx, actor, openapi.AuditActionUpdate, id, input.VisitID)
	})
}

// editSubject runs edit on the locked subject in a transaction, and returns the subject's new version.
func editSubject(
	ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, edit func(pgx.Tx, openapi.Subject) error,
) (openapi.Subject, error) {
	var subject openapi.Subject
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) (err error) {
		if subject, err = Lock(ctx, tx, actor, id); err != nil {
			return err
		}
		if err := edit(tx, subject); err != nil {
			return err
		}
		if _, err := tx.Exec(ctx, `UPDATE subjects SET version = version + 1 WHERE id = $1`, id); err != nil {
			return err
		}
		subject, err = Load(ctx, tx, actor, id)
		return err
	})
	return subject, err
}

// checkEditTarget refuses an edit that is based on an outdated version, or that names another subject's visit.
func checkEditTarget(subject openapi.Subject, version int, visitID uuid.UUID) error {
	if version != subject.Version {
		return apperror.ErrEditConflict
	}
	_, err := FindVisit(subject, visitID)
	return err
}

func checkUpdatedDates(ctx context.Context, tx pgx.Tx, subject openapi.Subject, input openapi.SubjectUpdate) error {
	if err := CheckDates(input.Info.BirthYear, input.Visit.ClinicalDate); err != nil {
		return err
	}
	for _, visit := range subject.Visits {
		if visit.ID != input.VisitID && visit.ClinicalDate.Time.Year() < input.Info.BirthYear {
			return apperror.InvalidField(birthYearField, openapi.ErrorReasonClinicalDateBeforeBirth, nil)
		}
	}
	hasEarlierRecording, err := database.QueryValue[bool](ctx, tx,
		`SELECT EXISTS (SELECT FROM recordings WHERE subject_id = $1 AND recording_date < make_date($2, 1, 1))`, subject.ID, input.Info.BirthYear)
	if hasEarlierRecording {
		return apperror.InvalidField(birthYearField, openapi.ErrorReasonRecordingDateBeforeBirth, nil)
	}
	return err
}

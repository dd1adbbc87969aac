// Package subject stores subjects with their visits and clinical data.
package subject

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"pado/internal/apperror"
	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/usertext"
)

// subjectColumns selects the fields of openapi.Subject from the table subjects.
const subjectColumns = `
	id, owner_id, subject_code, study_code, initials, birth_year, gender, race, is_sample,
	analysis_count, version, created_at,
	` + statusExpression + ` AS status,
	(SELECT name FROM users WHERE users.id = owner_id) AS owner_name,
	(SELECT email FROM users WHERE users.id = owner_id) AS owner_email,
	(SELECT count(*) FROM recordings WHERE subject_id = subjects.id) AS recording_count,
	(SELECT json_agg(visits ORDER BY clinical_date DESC) FROM visits WHERE subject_id = subjects.id) AS visits`

// scopedSubject selects the subject $1 if the user $2 owns it or $3, "the actor is a root", is true.
const scopedSubject = ` FROM subjects WHERE id = $1 AND (owner_id = $2 OR $3)`

// Load returns a subject that actor may access, without an audit event.
func Load(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Subject, error) {
	return database.QueryOne[openapi.Subject](ctx, db, `SELECT`+subjectColumns+scopedSubject, id, actor.UserID, actor.IsRoot())
}

// View is Load with an audit event.
func View(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Subject, error) {
	subject, err := Load(ctx, db, actor, id)
	if err != nil {
		return openapi.Subject{}, err
	}
	return subject, recordSubjectEvent(ctx, db, actor, openapi.AuditActionView, id)
}

// Lock is Load with a row lock that lasts until tx ends. Every change to a subject's data takes it first.
func Lock(ctx context.Context, tx database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Subject, error) {
	// Deleting an account locks it before its subjects, and a foreign key check would lock it after this one.
	err := database.ExecOne(ctx, tx, `SELECT FROM users WHERE id = (SELECT owner_id FROM subjects WHERE id = $1) FOR KEY SHARE`, id)
	if err != nil {
		return openapi.Subject{}, err
	}
	// Load is a separate statement, so that it sees what the previous holder of the lock committed.
	if err := database.ExecOne(ctx, tx, `SELECT`+scopedSubject+` FOR UPDATE`, id, actor.UserID, actor.IsRoot()); err != nil {
		return openapi.Subject{}, err
	}
	return Load(ctx, tx, actor, id)
}

// LockByStudyCode is Lock for the actor's own subject with studyCode. Callers with the same studyCode
// wait for each other even while no subject has it, so that only one of them goes on to create it.
func LockByStudyCode(ctx context.Context, tx database.Querier, actor auth.Actor, studyCode string) (openapi.Subject, error) {
	studyCode = usertext.Normalize(studyCode)
	if _, err := tx.Exec(ctx, `SELECT pg_advisory_xact_lock(hashtextextended($1::uuid || lower($2), 0))`, actor.UserID, studyCode); err != nil {
		return openapi.Subject{}, fmt.Errorf("lock study_code: %w", err)
	}
	id, err := database.QueryValue[uuid.UUID](ctx, tx,
		`SELECT id FROM subjects WHERE owner_id = $1 AND lower(study_code) = lower($2) AND study_code <> ''`, actor.UserID, studyCode)
	if err != nil {
		return openapi.Subject{}, err
	}
	return Lock(ctx, tx, actor, id)
}

// FindVisit returns the visit of subject that has visitID.
func FindVisit(subject openapi.Subject, visitID uuid.UUID) (openapi.Visit, error) {
	for _, visit := range subject.Visits {
		if visit.ID == visitID {
			return visit, nil
		}
	}
	return openapi.Visit{}, apperror.ErrNotFound
}

// CompleteDraft gives a draft its subject code if it has clinical data and a recording. It changes no other subject.
func CompleteDraft(ctx context.Context, tx database.Querier, id uuid.UUID) error {
	_, err := tx.Exec(ctx, `
		UPDATE subjects SET subject_code = generate_subject_code()
		WHERE id = $1 AND subject_code IS NULL
			AND EXISTS (SELECT FROM visits WHERE subject_id = $1 AND clinical_data IS NOT NULL)
			AND EXISTS (SELECT FROM recordings WHERE subject_id = $1)`, id)
	if err != nil {
		return fmt.Errorf("assign subject_code: %w", err)
	}
	return nil
}

func recordSubjectEvent(ctx context.Context, db database.Querier, actor auth.Actor, action openapi.AuditAction, id uuid.UUID) error {
	return audit.Record(ctx, db, audit.Event{
		ActorID: actor.UserID, Action: action, TargetType: openapi.AuditTargetTypeSubject, TargetID: id, SubjectID: id,
	})
}

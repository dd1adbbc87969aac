package account

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/filestore"
	"pado/internal/openapi"
)

// PreviewDeletion counts what Delete would erase.
func PreviewDeletion(ctx context.Context, db database.Querier, actor auth.Actor, userID uuid.UUID) (openapi.AccountDeletionPreview, error) {
	if _, err := Get(ctx, db, actor, userID); err != nil {
		return openapi.AccountDeletionPreview{}, err
	}
	return database.QueryOne[openapi.AccountDeletionPreview](ctx, db, `
		SELECT
			(SELECT count(*) FROM subjects WHERE owner_id = $1) AS subject_count,
			(SELECT count(*) FROM recordings JOIN subjects ON subjects.id = subject_id WHERE subjects.owner_id = $1) AS file_count,
			(SELECT count(*) FROM analyses WHERE owner_id = $1 AND status = 'completed') AS report_count,
			(SELECT count(*) FROM inquiries WHERE author_id = $1) AS inquiry_count`, userID)
}

// Delete erases the account userID with its subjects, files, reports and inquiries. typedEmail is the
// confirmation, and must be the account's address.
func Delete(ctx context.Context, db database.Querier, files *filestore.Store, actor auth.Actor, userID uuid.UUID, typedEmail string) error {
	var fileKeys []uuid.UUID
	err := changeAccount(ctx, db, actor, userID, func(tx pgx.Tx, account openapi.Account) (err error) {
		if auth.NormalizeEmail(typedEmail) != account.Email {
			return apperror.InvalidField("email", openapi.ErrorReasonEmailMismatch, nil)
		}
		subjectIDs, err := lockSubjects(ctx, tx, userID)
		if err != nil {
			return fmt.Errorf("lock subjects: %w", err)
		}
		fileKeys, err = database.QueryValues[uuid.UUID](ctx, tx, `SELECT file_key FROM recordings WHERE subject_id = ANY($1)`, subjectIDs)
		if err != nil {
			return fmt.Errorf("select file keys: %w", err)
		}
		// The audit events copy the subject codes from the rows, so they come first.
		if err := recordDeletion(ctx, tx, actor, userID, subjectIDs); err != nil {
			return err
		}
		_, err = tx.Exec(ctx, `
			WITH deleted_codes AS (DELETE FROM verification_codes WHERE email = $2),
				deleted_sign_ups AS (DELETE FROM pending_sign_ups WHERE verified_email = $2)
			DELETE FROM users WHERE id = $1`, userID, account.Email)
		if err != nil {
			return fmt.Errorf("delete account: %w", err)
		}
		return nil
	})
	if err == nil {
		files.Remove(ctx, fileKeys...)
	}
	return err
}

// lockSubjects returns the IDs of the subjects of userID. Until tx ends, no subject or recording can be added.
func lockSubjects(ctx context.Context, tx pgx.Tx, userID uuid.UUID) ([]uuid.UUID, error) {
	if err := database.ExecOne(ctx, tx, `SELECT FROM users WHERE id = $1 FOR UPDATE`, userID); err != nil {
		return nil, err
	}
	return database.QueryValues[uuid.UUID](ctx, tx, `SELECT id FROM subjects WHERE owner_id = $1 FOR UPDATE`, userID)
}

func recordDeletion(ctx context.Context, tx pgx.Tx, actor auth.Actor, userID uuid.UUID, subjectIDs []uuid.UUID) error {
	events := make([]audit.Event, len(subjectIDs))
	for index, subjectID := range subjectIDs {
		events[index] = audit.Event{
			ActorID: actor.UserID, Action: openapi.AuditActionDelete,
			TargetType: openapi.AuditTargetTypeSubject, TargetID: subjectID, SubjectID: subjectID,
		}
	}
	if err := audit.Record(ctx, tx, events...); err != nil {
		return err
	}
	return auth.RecordAccountEvent(ctx, tx, actor.UserID, openapi.AuditActionDelete, userID)
}

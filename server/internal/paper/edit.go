package paper

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/literature"
	"pado/internal/openapi"
)

// Create adds paper to the library, enabled.
func Create(ctx context.Context, db database.Querier, actor auth.Actor, paper literature.Paper) (openapi.PaperEntry, error) {
	return savePaper(ctx, db, actor, openapi.AuditActionCreate, paper, func(tx pgx.Tx, paper literature.Paper) (openapi.PaperEntry, error) {
		entry, err := database.QueryOne[openapi.PaperEntry](ctx, tx,
			`INSERT INTO papers (paper, is_edited) VALUES ($1, true) RETURNING `+entryColumns, paper)
		if database.IsConstraintViolation(err, "papers_paper_id_key") {
			return entry, apperror.InvalidField("id", openapi.ErrorReasonPaperDuplicateID, nil)
		}
		return entry, err
	})
}

// Update replaces the content of the entry with id, unless it changed after version.
func Update(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, version int, paper literature.Paper) (openapi.PaperEntry, error) {
	return savePaper(ctx, db, actor, openapi.AuditActionUpdate, paper, func(tx pgx.Tx, paper literature.Paper) (openapi.PaperEntry, error) {
		current, err := database.QueryOne[openapi.PaperEntry](ctx, tx, `SELECT `+entryColumns+` FROM papers WHERE id = $1 FOR UPDATE`, id)
		switch {
		case err != nil:
			return current, err
		case current.Version != version:
			return current, apperror.ErrEditConflict
		case current.Paper.ID != paper.ID:
			return current, apperror.InvalidField("id", openapi.ErrorReasonInvalidValue, nil)
		}
		return database.QueryOne[openapi.PaperEntry](ctx, tx, `
			UPDATE papers SET paper = $2, is_edited = is_edited OR paper <> $2, version = version + 1, updated_at = now()
			WHERE id = $1 RETURNING `+entryColumns, id, paper)
	})
}

// SetStatus enables or disables the entry with id.
func SetStatus(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, status openapi.PaperStatus) error {
	return pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		if err := database.ExecOne(ctx, tx, `UPDATE papers SET status = $2 WHERE id = $1`, id, status); err != nil {
			return fmt.Errorf("set status of paper %s: %w", id, err)
		}
		return recordEvent(ctx, tx, actor, openapi.AuditActionUpdate, id)
	})
}

type writeFunc func(tx pgx.Tx, paper literature.Paper) (openapi.PaperEntry, error)

// savePaper normalizes and validates paper, then calls write and records action in one transaction.
func savePaper(ctx context.Context, db database.Querier, actor auth.Actor, action openapi.AuditAction, paper literature.Paper, write writeFunc) (entry openapi.PaperEntry, err error) {
	paper = normalizePaper(paper)
	if err := validatePaper(paper, "").AsError(); err != nil {
		return entry, err
	}
	err = pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		// checkUniqueDOIs cannot see an uncommitted paper, so saves of one DOI run in sequence.
		if _, err := tx.Exec(ctx, `SELECT pg_advisory_xact_lock(hashtextextended(lower($1), 0))`, paper.DOI); err != nil {
			return fmt.Errorf("lock DOI: %w", err)
		}
		if entry, err = write(tx, paper); err != nil {
			return fmt.Errorf("%s paper %s: %w", action, paper.ID, err)
		}
		if err := checkUniqueDOIs(ctx, tx, map[string]string{paper.ID: ""}); err != nil {
			return err
		}
		return recordEvent(ctx, tx, actor, action, entry.ID)
	})
	return entry, err
}

func recordEvent(ctx context.Context, tx pgx.Tx, actor auth.Actor, action openapi.AuditAction, id uuid.UUID) error {
	return audit.Record(ctx, tx, audit.Event{ActorID: actor.UserID, Action: action, TargetType: openapi.AuditTargetTypePaper, TargetID: id})
}

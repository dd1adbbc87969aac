package analysis

import (
	"context"
	"errors"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/subject"
)

// state is the part of an analysis that a change needs to read.
type state struct {
	ID                uuid.UUID
	OwnerID           uuid.UUID
	SubjectID         uuid.UUID
	RecordingID       uuid.UUID
	ContentSHA256     string
	Status            openapi.AnalysisStatus
	Impression        string
	ImpressionVersion int
	HasReport         bool
	IsFinal           bool
}

const stateColumns = `id, owner_id, subject_id, recording_id, content_sha256, status, impression, impression_version,
	report IS NOT NULL AS has_report, finalized_at IS NOT NULL AS is_final`

// updateAnalysis runs change in a transaction that has locked the analysis, audits it as action, and returns the result.
func updateAnalysis(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID, action openapi.AuditAction, change func(pgx.Tx, state) error) (openapi.Analysis, error) {
	var updated openapi.Analysis
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		current, err := lockAnalysis(ctx, tx, actor, id)
		if err != nil {
			return err
		}
		if err := change(tx, current); err != nil {
			return err
		}
		if updated, err = loadAnalysis(ctx, tx, actor, id); err != nil {
			return err
		}
		return recordEvent(ctx, tx, actor, action, id, current.SubjectID)
	})
	return updated, err
}

// lockAnalysis locks the subject and then the analysis, which is the order in which deleting a subject locks them.
func lockAnalysis(ctx context.Context, tx pgx.Tx, actor auth.Actor, id uuid.UUID) (state, error) {
	subjectID, err := getSubjectID(ctx, tx, actor, id)
	if err != nil {
		return state{}, err
	}
	if _, err := subject.Lock(ctx, tx, actor, subjectID); err != nil {
		return state{}, err
	}
	return database.QueryOne[state](ctx, tx, `SELECT `+stateColumns+` FROM analyses WHERE id = $1 FOR UPDATE`, id)
}

// checkLimits refuses when the owner has a report for the content, or an analysis in progress. Two unique
// indexes enforce these limits; checking first, under a lock per owner, lets the refusal name the blocking analysis.
func checkLimits(ctx context.Context, tx pgx.Tx, ownerID uuid.UUID, contentSHA256 string, nextStatus openapi.AnalysisStatus) error {
	if _, err := tx.Exec(ctx, `SELECT pg_advisory_xact_lock(hashtext('analyses'), hashtext($1::uuid::text))`, ownerID); err != nil {
		return err
	}
	blocking, err := database.QueryOne[state](ctx, tx, `
		SELECT `+stateColumns+` FROM analyses
		WHERE (owner_id = $1 AND content_sha256 = $2 AND status <> 'failed')
			OR (owner_id = $1 AND status IN ('queued', 'running') AND $3)
		ORDER BY content_sha256 = $2 DESC`,
		ownerID, contentSHA256, nextStatus == openapi.AnalysisStatusQueued)
	if errors.Is(err, apperror.ErrNotFound) {
		return nil
	}
	if err != nil {
		return err
	}

	reason := openapi.ErrorReasonAnalysisInProgress
	if blocking.Status == openapi.AnalysisStatusCompleted {
		reason = openapi.ErrorReasonAlreadyAnalyzed
	}
	return apperror.Conflict(reason, apperror.Details{
		"analysis_id": blocking.ID, "subject_id": blocking.SubjectID, "recording_id": blocking.RecordingID,
	})
}

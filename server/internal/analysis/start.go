package analysis

import (
	"context"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/riverqueue/river"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/llm"
	"pado/internal/openapi"
	"pado/internal/recording"
	"pado/internal/subject"
)

// Start queues an analysis of a recording, in place of a failed one, whose impression it keeps.
// With a nil model it has no narratives.
func Start(ctx context.Context, db database.Querier, jobs *river.Client[pgx.Tx], model *llm.Client, actor auth.Actor, recordingID uuid.UUID) (openapi.Analysis, error) {
	requested, err := recording.Get(ctx, db, actor, recordingID)
	if err != nil {
		return openapi.Analysis{}, err
	}

	var started openapi.Analysis
	err = pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		lockedSubject, err := subject.Lock(ctx, tx, actor, requested.SubjectID)
		if err != nil {
			return err
		}
		snapshot, err := takeSnapshot(ctx, tx, actor, recordingID)
		if err != nil {
			return err
		}
		if err := recording.CheckAnalyzable(snapshot.Recording); err != nil {
			return err
		}
		firstRun, err := insertAnalysis(ctx, tx, lockedSubject.OwnerID, snapshot)
		if err != nil {
			return err
		}
		if model != nil {
			if err := insertNarratives(ctx, tx, firstRun.AnalysisID, snapshot.Questions, model.Config().Model); err != nil {
				return err
			}
		}
		if started, err = loadAnalysis(ctx, tx, actor, firstRun.AnalysisID); err != nil {
			return err
		}
		if err := recordEvent(ctx, tx, actor, openapi.AuditActionCreate, started.ID, started.SubjectID); err != nil {
			return err
		}
		return enqueueReport(ctx, tx, jobs, firstRun)
	})
	return started, err
}

// Replace deletes an analysis that is not final and starts one with its impression, or does neither.
func Replace(ctx context.Context, db database.Querier, jobs *river.Client[pgx.Tx], model *llm.Client, actor auth.Actor, id uuid.UUID) (openapi.Analysis, error) {
	var started openapi.Analysis
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		replaced, err := lockAnalysis(ctx, tx, actor, id)
		if err != nil {
			return err
		}
		if err := Delete(ctx, tx, actor, id); err != nil {
			return err
		}
		if started, err = Start(ctx, tx, jobs, model, actor, replaced.RecordingID); err != nil {
			return err
		}
		if err := database.ExecOne(ctx, tx, `UPDATE analyses SET impression = $2 WHERE id = $1`, started.ID, replaced.Impression); err != nil {
			return err
		}
		started, err = loadAnalysis(ctx, tx, actor, started.ID)
		return err
	})
	return started, err
}

func insertAnalysis(ctx context.Context, tx pgx.Tx, ownerID uuid.UUID, snapshot openapi.AnalysisSnapshot) (Run, error) {
	source := snapshot.Recording
	if err := checkLimits(ctx, tx, ownerID, source.ContentSha256, openapi.AnalysisStatusQueued); err != nil {
		return Run{}, err
	}
	impression, err := database.QueryValue[string](ctx, tx, `
		WITH failed AS (DELETE FROM analyses WHERE recording_id = $1 AND status = 'failed' RETURNING impression)
		SELECT coalesce((SELECT impression FROM failed), '')`, source.ID)
	if err != nil {
		return Run{}, err
	}
	return database.QueryOne[Run](ctx, tx, `
		INSERT INTO analyses (subject_id, recording_id, owner_id, content_sha256, snapshot, impression)
		VALUES ($1, $2, $3, $4, $5, $6)
		RETURNING `+runColumns,
		source.SubjectID, source.ID, ownerID, source.ContentSha256, snapshot, impression)
}

func insertNarratives(ctx context.Context, tx pgx.Tx, analysisID uuid.UUID, questions []openapi.AnalysisQuestion, modelName string) error {
	batch := &pgx.Batch{}
	for _, question := range questions {
		batch.Queue(`INSERT INTO narratives (analysis_id, question, prompt_version, model_name) VALUES ($1, $2, $3, $4)`,
			analysisID, question.Question, question.PromptVersion, modelName)
	}
	return tx.SendBatch(ctx, batch).Close()
}

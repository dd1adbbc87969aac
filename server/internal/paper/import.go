package paper

import (
	"context"
	"encoding/json"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/literature"
	"pado/internal/openapi"
)

// importLockID is the key of the advisory lock that an import holds until its transaction ends.
const importLockID = 0x70617072

var errImportInProgress = apperror.Conflict(openapi.ErrorReasonPaperUpdateInProgress, nil)

// Import adds papers, and replaces the content of those with the same ID. If it fails, nothing changes.
func Import(ctx context.Context, db database.Querier, actor auth.Actor, papers []literature.Paper) (counts openapi.PaperImportCounts, err error) {
	normalized := make(literature.Library, len(papers))
	fieldPrefixByPaperID := map[string]string{}
	var fieldErrors apperror.FieldErrors
	for index, paper := range papers {
		fieldPrefix := fmt.Sprintf("%d.", index)
		if _, isRepeated := fieldPrefixByPaperID[paper.ID]; isRepeated {
			fieldErrors.Add(fieldPrefix+"id", openapi.ErrorReasonPaperDuplicateID, nil)
		}
		fieldPrefixByPaperID[paper.ID] = fieldPrefix
		normalized[index] = normalizePaper(paper)
		fieldErrors = append(fieldErrors, validatePaper(normalized[index], fieldPrefix)...)
	}
	if len(fieldErrors) > 0 {
		return counts, fieldErrors.AsError()
	}

	err = pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		if err := lockImport(ctx, tx); err != nil {
			return err
		}
		if counts, err = upsertPapers(ctx, tx, normalized); err != nil {
			return fmt.Errorf("upsert %d papers: %w", len(papers), err)
		}
		if err := checkUniqueDOIs(ctx, tx, fieldPrefixByPaperID); err != nil {
			return err
		}
		return recordEvent(ctx, tx, actor, openapi.AuditActionImport, uuid.Nil)
	})
	return counts, err
}

func lockImport(ctx context.Context, tx pgx.Tx) error {
	isAcquired, err := database.QueryValue[bool](ctx, tx, `SELECT pg_try_advisory_xact_lock($1)`, importLockID)
	if err != nil {
		return fmt.Errorf("acquire import lock: %w", err)
	}
	if !isAcquired {
		return errImportInProgress
	}
	return nil
}

func upsertPapers(ctx context.Context, tx pgx.Tx, papers literature.Library) (openapi.PaperImportCounts, error) {
	return database.QueryOne[openapi.PaperImportCounts](ctx, tx, `
		WITH written AS (
			INSERT INTO papers (paper, is_edited) SELECT imported, true FROM jsonb_array_elements($1) AS imported
			ON CONFLICT (paper_id) DO UPDATE
			SET paper = excluded.paper, is_edited = true, version = papers.version + 1, updated_at = now()
			WHERE papers.paper <> excluded.paper
			RETURNING version
		)
		SELECT count(*) FILTER (WHERE version = 1) AS added, count(*) FILTER (WHERE version > 1) AS updated,
			$2 - count(*) AS unchanged
		FROM written`, papers, len(papers))
}

// IsImporting reports whether any server process is running an import.
func IsImporting(ctx context.Context, db database.Querier) (bool, error) {
	isImporting, err := database.QueryValue[bool](ctx, db, `
		SELECT EXISTS (
			SELECT FROM pg_locks JOIN pg_database ON pg_database.oid = pg_locks.database
			WHERE datname = current_database() AND locktype = 'advisory' AND classid = 0 AND objid = $1
		)`, importLockID)
	if err != nil {
		return false, fmt.Errorf("select import lock: %w", err)
	}
	return isImporting, nil
}

// Export returns the enabled papers as the content of a JSON file that Import accepts.
func Export(ctx context.Context, db database.Querier) ([]byte, error) {
	papers, err := database.QueryValues[literature.Paper](ctx, db, `SELECT paper FROM papers WHERE status = 'enabled' ORDER BY paper_id`)
	if err != nil {
		return nil, fmt.Errorf("select enabled papers: %w", err)
	}
	return json.MarshalIndent(papers, "", "  ")
}

// Package paper stores the reference library and lets a root edit it.
package paper

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/literature"
	"pado/internal/openapi"
)

const entryColumns = "id, paper, status, is_edited, version, updated_at"

// LoadBundled adds the bundled papers that the library lacks, and updates those that no root has edited.
// It keeps each paper's status, and skips a paper whose DOI a root has added under another ID.
func LoadBundled(ctx context.Context, db database.Querier) error {
	_, err := db.Exec(ctx, `
		INSERT INTO papers (paper, is_edited)
		SELECT bundled, false FROM jsonb_array_elements($1) AS bundled
		WHERE NOT EXISTS (SELECT FROM papers WHERE doi = lower(bundled ->> 'doi') AND paper_id <> bundled ->> 'id')
		ON CONFLICT (paper_id) DO UPDATE SET paper = excluded.paper, version = papers.version + 1, updated_at = now()
		WHERE NOT papers.is_edited AND papers.paper <> excluded.paper`,
		literature.GetBundled())
	if err != nil {
		return fmt.Errorf("load bundled papers: %w", err)
	}
	return nil
}

// ListCitable returns the enabled papers on any of topicCodes. It never waits for an import, or sees part of one.
func ListCitable(ctx context.Context, db database.Querier, topicCodes []string) (literature.Library, error) {
	papers, err := database.QueryValues[literature.Paper](ctx, db, `SELECT paper FROM papers WHERE status = 'enabled' AND topic_codes ?| $1`, topicCodes)
	if err != nil {
		return nil, fmt.Errorf("select papers on %d topic codes: %w", len(topicCodes), err)
	}
	return papers, nil
}

// Get returns the entry with id.
func Get(ctx context.Context, db database.Querier, id uuid.UUID) (openapi.PaperEntry, error) {
	return database.QueryOne[openapi.PaperEntry](ctx, db, `SELECT `+entryColumns+` FROM papers WHERE id = $1`, id)
}

// List returns one page of the library, the most recently changed first.
func List(ctx context.Context, db database.Querier, parameters openapi.ListPapersParams) (listing.Page[openapi.PaperEntry], error) {
	source := listing.Source{
		Table:        "papers",
		Columns:      entryColumns,
		Order:        listing.Order{"updated_at DESC", "paper_id"},
		Search:       listing.NewTextSearch(200),
		PeriodColumn: "updated_at",
		Arguments:    pgx.NamedArgs{"status": parameters.Status, "topic_code": parameters.TopicCode},
	}
	if parameters.Status != nil {
		source.Conditions = append(source.Conditions, "status = @status")
	}
	if parameters.TopicCode != nil {
		source.Conditions = append(source.Conditions, "topic_codes ? @topic_code")
	}
	query := listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize)
	return listing.FetchPage[openapi.PaperEntry](ctx, db, query, source)
}

// Package inquiry stores users' questions to the admins, and the replies. Only the author and admins see an inquiry.
package inquiry

import (
	"context"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

const (
	summaryColumns = `id, display_title, status, created_at,
		(SELECT name FROM users WHERE users.id = author_id) AS author_name,
		(SELECT email FROM users WHERE users.id = author_id) AS author_email`
	detailColumns = summaryColumns + `, title, content, reply, replied_at, version`
)

// List returns a page of the inquiries that actor may see, newest first. A nil status selects every status.
func List(
	ctx context.Context, db database.Querier, actor auth.Actor, query listing.Query, status *openapi.InquiryStatus,
) (listing.Page[openapi.InquirySummary], error) {
	source := listing.Source{
		Table:        "inquiries",
		Columns:      summaryColumns,
		Order:        listing.NewestFirst,
		PeriodColumn: "created_at",
		Arguments:    pgx.NamedArgs{"author_id": actor.UserID, "status": status},
		Search:       listing.NewTextSearch(200),
		CountLimit:   1000,
	}
	if status != nil {
		source.Conditions = append(source.Conditions, "status = @status")
	}
	if !actor.IsAdmin() {
		source.Conditions = append(source.Conditions, "author_id = @author_id")
	} else if err := source.AddAccountSearch(ctx, db, "author_id", query.Search); err != nil {
		return listing.Page[openapi.InquirySummary]{}, err
	}
	return listing.FetchPage[openapi.InquirySummary](ctx, db, query, source)
}

// Get returns an inquiry to its author or to an admin.
func Get(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Inquiry, error) {
	return database.QueryOne[openapi.Inquiry](ctx, db,
		`SELECT `+detailColumns+` FROM inquiries WHERE id = $1 AND (author_id = $2 OR $3)`, id, actor.UserID, actor.IsAdmin())
}

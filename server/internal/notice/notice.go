// Package notice stores the announcements that admins publish to all users.
package notice

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

const (
	viewCountColumn = `(SELECT count(*) FROM notice_views WHERE notice_id = notices.id) AS view_count`
	summaryColumns  = `id, title, created_at, ` + viewCountColumn + `,
		(SELECT count(*) FROM notice_attachments WHERE notice_id = notices.id) AS attachment_count`
)

// List returns a page of notices, newest first.
func List(ctx context.Context, db database.Querier, query listing.Query) (listing.Page[openapi.NoticeSummary], error) {
	return listing.FetchPage[openapi.NoticeSummary](ctx, db, query, listing.Source{
		Table:        "notices",
		Columns:      summaryColumns,
		Order:        listing.NewestFirst,
		PeriodColumn: "created_at",
		Search:       listing.NewTextSearch(100),
	})
}

// GetLatest returns the newest notice, or apperror.ErrNotFound if there is none.
func GetLatest(ctx context.Context, db database.Querier) (openapi.NoticeSummary, error) {
	return database.QueryOne[openapi.NoticeSummary](ctx, db, `SELECT `+summaryColumns+` FROM notices ORDER BY `+listing.NewestFirst.String()+` LIMIT 1`)
}

// View returns a notice, and counts a view if actor is a regular user who has not viewed it before.
func View(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Notice, error) {
	if actor.IsUser() {
		// With the row lock, a concurrent deletion gives no row instead of a foreign key violation.
		_, err := db.Exec(ctx, `
			INSERT INTO notice_views (notice_id, user_id) SELECT id, $2 FROM notices WHERE id = $1 FOR KEY SHARE
			ON CONFLICT DO NOTHING`, id, actor.UserID)
		if err != nil {
			return openapi.Notice{}, fmt.Errorf("insert notice view: %w", err)
		}
	}
	return loadNotice(ctx, db, id)
}

func loadNotice(ctx context.Context, db database.Querier, id uuid.UUID) (openapi.Notice, error) {
	return database.QueryOne[openapi.Notice](ctx, db, `
		SELECT id, title, body, version, created_at, edited_at, `+viewCountColumn+`,
			to_json(ARRAY(
				SELECT json_build_object('id', id, 'file_name', file_name, 'size_bytes', size_bytes)
				FROM notice_attachments WHERE notice_id = notices.id ORDER BY upload_order
			)) AS attachments,
			(
				SELECT json_build_object('id', id, 'title', title) FROM notices AS older
				WHERE (created_at, id) < (notices.created_at, notices.id) ORDER BY created_at DESC, id DESC LIMIT 1
			) AS previous,
			(
				SELECT json_build_object('id', id, 'title', title) FROM notices AS newer
				WHERE (created_at, id) > (notices.created_at, notices.id) ORDER BY created_at, id LIMIT 1
			) AS next
		FROM notices WHERE id = $1`, id)
}

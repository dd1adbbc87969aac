package audit

import (
	"context"

	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

// eventColumns and eventJoins select an openapi.AuditEvent from the table audit_events.
// An event of a draft has no subject code of its own, so it takes that of the subject or of a later event.
const (
	eventColumns = `
		id, created_at, actor_id, actor_name, actor_email, action, target_type, target_id,
		coalesce(target_email, paper_id) AS target_label, subject_id, host(ip_address) AS ip_address,
		CASE WHEN subject_id IS NOT NULL THEN coalesce(
			subject_code,
			(SELECT subject_code FROM subjects WHERE id = audit_events.subject_id),
			(SELECT max(subject_code) FROM audit_events AS related WHERE subject_id = audit_events.subject_id GROUP BY subject_id)
		) END AS subject_code`
	eventJoins = `
		LEFT JOIN (SELECT id AS actor_id, name AS actor_name, email AS actor_email FROM users) AS actor USING (actor_id)
		LEFT JOIN (SELECT id AS target_id, email AS target_email FROM users) AS account USING (target_id)
		LEFT JOIN (SELECT id AS target_id, paper_id FROM papers) AS paper USING (target_id)`
)

// List returns the page of events that filter selects, the newest first.
func List(ctx context.Context, db database.Querier, filter Filter) (listing.Page[openapi.AuditEvent], error) {
	source, err := filter.buildSource(ctx, db)
	if err != nil {
		return listing.Page[openapi.AuditEvent]{}, err
	}
	return listing.FetchPage[openapi.AuditEvent](ctx, db, filter.Query, source)
}

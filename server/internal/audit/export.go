package audit

import (
	"context"
	"fmt"
	"io"
	"strconv"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/csvexport"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

var csvHeader = []string{
	"event_id", "created_at", "actor_id", "actor_name", "actor_email", "action",
	"target_type", "target_id", "target_label", "subject_id", "subject_code", "ip_address",
}

// PrepareExport records that the account with actorID exports the log. It returns the function that
// writes every event that filter selects as CSV, whatever the filter's page.
func PrepareExport(ctx context.Context, db database.Querier, actorID uuid.UUID, filter Filter) (func(io.Writer) error, error) {
	source, err := filter.buildSource(ctx, db)
	if err != nil {
		return nil, err
	}
	if err := Record(ctx, db, Event{ActorID: actorID, Action: openapi.AuditActionExport, TargetType: openapi.AuditTargetTypeAuditLog}); err != nil {
		return nil, err
	}
	return func(output io.Writer) error {
		rows, err := listing.QueryAllPages(ctx, db, filter.Query, source)
		if err != nil {
			return fmt.Errorf("select audit events: %w", err)
		}
		defer rows.Close()
		return writeCSV(output, rows)
	}, nil
}

func writeCSV(output io.Writer, rows pgx.Rows) error {
	writer, err := csvexport.NewWriter(output)
	if err != nil {
		return err
	}
	if err := writer.Write(csvHeader); err != nil {
		return err
	}
	for rows.Next() {
		event, err := pgx.RowToStructByName[openapi.AuditEvent](rows)
		if err != nil {
			return fmt.Errorf("scan audit event: %w", err)
		}
		if err := writer.Write(formatRecord(event)); err != nil {
			return err
		}
	}
	if err := rows.Err(); err != nil {
		return fmt.Errorf("read audit events: %w", err)
	}
	writer.Flush()
	return writer.Error()
}

func formatRecord(event openapi.AuditEvent) []string {
	return []string{
		strconv.FormatInt(event.ID, 10), event.CreatedAt.UTC().Format(time.RFC3339),
		formatCell(event.ActorID), formatCell(event.ActorName), formatCell(event.ActorEmail), string(event.Action),
		string(event.TargetType), formatCell(event.TargetID), formatCell(event.TargetLabel),
		formatCell(event.SubjectID), formatCell(event.SubjectCode), formatCell(event.IPAddress),
	}
}

func formatCell[Value string | uuid.UUID](value *Value) string {
	if value == nil {
		return ""
	}
	return csvexport.FormatText(fmt.Sprint(*value))
}

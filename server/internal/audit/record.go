// Package audit keeps the append-only log of who did what. It holds IDs, never clinical content.
package audit

import (
	"context"
	"fmt"
	"net/netip"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgtype/zeronull"

	"pado/internal/database"
	"pado/internal/openapi"
)

// Event is one audited action. A zero ID is stored as NULL.
type Event struct {
	// ActorID is zero for an anonymous caller and for a command that the operator runs.
	ActorID    uuid.UUID
	Action     openapi.AuditAction
	TargetType openapi.AuditTargetType
	TargetID   uuid.UUID
	// SubjectID is the subject whose data the target is.
	SubjectID uuid.UUID
}

type ipAddressKey struct{}

// WithIPAddress returns a context whose events are recorded as coming from address.
func WithIPAddress(ctx context.Context, address netip.Addr) context.Context {
	return context.WithValue(ctx, ipAddressKey{}, address)
}

// Record appends all of events, or none. For a change, db is the transaction that makes the change.
func Record(ctx context.Context, db database.Querier, events ...Event) error {
	address, _ := ctx.Value(ipAddressKey{}).(netip.Addr)
	batch := &pgx.Batch{}
	for _, event := range events {
		batch.Queue(`
			INSERT INTO audit_events (actor_id, action, target_type, target_id, subject_id, subject_code, ip_address)
			VALUES ($1, $2, $3, $4, $5, (SELECT subject_code FROM subjects WHERE id = $5), $6)`,
			zeronull.UUID(event.ActorID), event.Action, event.TargetType,
			zeronull.UUID(event.TargetID), zeronull.UUID(event.SubjectID), address)
	}
	if err := db.SendBatch(ctx, batch).Close(); err != nil {
		return fmt.Errorf("record %d audit events: %w", len(events), err)
	}
	return nil
}

package audit

import (
	"context"
	"fmt"
	"net/netip"
	"regexp"
	"strings"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

// targetsOtherAccount is the predicate of two indexes. It leaves out an account's own logins, which actor_id finds.
const targetsOtherAccount = `target_type = 'account' AND actor_id IS DISTINCT FROM target_id`

var subjectCodePattern = regexp.MustCompile(`(?i)^S-\d+$`)

// Filter selects events. A nil field matches every event.
type Filter struct {
	listing.Query
	Action     *openapi.AuditAction
	TargetType *openapi.AuditTargetType
}

func (f Filter) buildSource(ctx context.Context, db database.Querier) (source listing.Source, err error) {
	source = listing.Source{
		Table:        "audit_events",
		Columns:      eventColumns,
		Joins:        eventJoins,
		Order:        listing.NewestFirst,
		PeriodColumn: "created_at",
		Arguments:    pgx.NamedArgs{"action": f.Action, "target_type": f.TargetType},
		CountLimit:   500,
	}
	if f.Action != nil {
		source.Conditions = append(source.Conditions, "action = @action")
	}
	if f.TargetType != nil {
		source.Conditions = append(source.Conditions, "target_type = @target_type")
	}
	if f.Search != "" {
		if source.Search, err = resolveSearch(ctx, db, f.Search, source.Arguments); err != nil {
			return listing.Source{}, fmt.Errorf("resolve audit search: %w", err)
		}
	}
	return source, nil
}

// resolveSearch returns the search for what text stands for, and adds the arguments of its terms to arguments.
func resolveSearch(ctx context.Context, db database.Querier, text string, arguments pgx.NamedArgs) (listing.Search, error) {
	if id, err := uuid.Parse(text); err == nil {
		arguments["id"] = id
		return newOrderedSearch(`actor_id = @id`, `nullif(target_id, actor_id) = @id`, `subject_id = @id`), nil
	}
	if address, err := netip.ParseAddr(text); err == nil {
		arguments["ip_address"] = address.WithZone("")
		return newOrderedSearch(`ip_address = @ip_address`), nil
	}
	if subjectCodePattern.MatchString(text) {
		subjectIDs, err := database.QueryValues[uuid.UUID](ctx, db, `
			SELECT id FROM subjects WHERE subject_code = $1 UNION SELECT subject_id FROM audit_events WHERE subject_code = $1`,
			strings.ToUpper(text))
		arguments["subject_ids"] = subjectIDs
		return newOrderedSearch(`subject_id = ANY(@subject_ids)`), err
	}

	accountIDs, err := listing.FindAccountIDs(ctx, db, text)
	// PostgreSQL reads an index in order for one value, but not for an array of one.
	if len(accountIDs) == 1 {
		arguments["id"] = accountIDs[0]
		return newOrderedSearch(`actor_id = @id`, targetsOtherAccount+` AND target_id = @id`), err
	}
	arguments["account_ids"] = accountIDs
	return listing.Search{
		Terms:     []listing.Term{listing.NewAccountTerm("actor_id", "true"), listing.NewAccountTerm("target_id", targetsOtherAccount)},
		ScanLimit: 3000,
	}, err
}

func newOrderedSearch(conditions ...string) listing.Search {
	search := listing.Search{HasOrderedIndexes: true}
	for _, condition := range conditions {
		search.Terms = append(search.Terms, listing.Term{Condition: condition})
	}
	return search
}

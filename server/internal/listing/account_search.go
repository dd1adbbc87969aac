package listing

import (
	"context"
	"fmt"

	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgtype"

	"pado/internal/database"
)

// FindAccountIDs returns the IDs of the accounts whose name or e-mail address contains search.
func FindAccountIDs(ctx context.Context, db database.Querier, search string) ([]pgtype.UUID, error) {
	// pgx converts pgtype.UUID directly, but uuid.UUID through its text.
	ids, err := database.QueryValue[[]pgtype.UUID](ctx, db,
		`SELECT ARRAY(SELECT id FROM users WHERE `+textTerm.IndexedCondition+`)`, execMode, pgx.NamedArgs{"search": search})
	if err != nil {
		return nil, fmt.Errorf("select IDs of matching accounts: %w", err)
	}
	return ids, nil
}

// NewAccountTerm matches the rows that satisfy condition and whose column is in the argument @account_ids.
func NewAccountTerm(column, condition string) Term {
	return Term{
		// For = ANY the planner estimates each element, which takes longer than a scan.
		Condition:        fmt.Sprintf(`%s AND %s IN (SELECT unnest(@account_ids::uuid[]))`, condition, column),
		IndexedCondition: fmt.Sprintf(`%s AND %s = ANY(@account_ids)`, condition, column),
	}
}

// AddAccountSearch makes a search also match the rows whose column refers to an account that FindAccountIDs finds.
func (s *Source) AddAccountSearch(ctx context.Context, db database.Querier, column, search string) error {
	if search == "" {
		return nil
	}
	ids, err := FindAccountIDs(ctx, db, search)
	if err != nil || len(ids) == 0 {
		return err
	}
	s.Arguments["account_ids"] = ids
	s.Search.Terms = append([]Term{NewAccountTerm(column, "true")}, s.Search.Terms...)
	return nil
}

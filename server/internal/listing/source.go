package listing

import (
	"context"
	"fmt"
	"maps"
	"strings"
	"time"

	"github.com/jackc/pgx/v5"

	"pado/internal/database"
	"pado/internal/openapi"
)

var intervalByPeriod = map[openapi.Period]string{
	openapi.PeriodDay:         "1 day",
	openapi.PeriodWeek:        "7 days",
	openapi.PeriodMonth:       "1 month",
	openapi.PeriodThreeMonths: "3 months",
	openapi.PeriodSixMonths:   "6 months",
	openapi.PeriodYear:        "1 year",
}

// Source describes the rows of one list. Its strings are SQL, so users' input belongs in Arguments only.
type Source struct {
	// Table has the unique column id.
	Table   string
	Columns string
	// Joins add tables for Columns. They neither add nor remove rows.
	Joins        string
	Order        Order
	PeriodColumn string
	// Conditions are joined by AND and refer to Arguments as @name.
	Conditions []string
	Arguments  pgx.NamedArgs
	Search     Search
	// CountLimit stops the count this many rows after the start of the page. Zero counts every row.
	CountLimit int
	// StoredCountSQL selects the number of rows that satisfy Conditions without reading them. It is optional.
	StoredCountSQL string
}

// buildFilter returns the condition for the rows of source in the period of query, whatever its search.
// The arguments are those of the condition and of source.Search.
func buildFilter(ctx context.Context, db database.Querier, query Query, source Source) (string, pgx.NamedArgs, error) {
	conditions := append([]string{"true"}, source.Conditions...)
	arguments := pgx.NamedArgs{"search": query.Search}
	maps.Copy(arguments, source.Arguments)
	if query.Period != nil {
		// As part of the condition, the subtraction would be evaluated again for each row.
		periodStart, err := database.QueryValue[time.Time](ctx, db, `SELECT now() - $1::interval`, intervalByPeriod[*query.Period])
		if err != nil {
			return "", nil, fmt.Errorf("select start of period %s: %w", *query.Period, err)
		}
		conditions = append(conditions, source.PeriodColumn+" >= @period_start")
		arguments["period_start"] = periodStart
	}
	return "(" + strings.Join(conditions, ") AND (") + ")", arguments, nil
}

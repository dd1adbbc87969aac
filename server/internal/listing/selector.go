package listing

import (
	"context"
	"fmt"
	"math"

	"github.com/jackc/pgx/v5"

	"pado/internal/database"
)

// execMode uses an unnamed statement, which is planned for its actual arguments. The best index depends on them.
const execMode = pgx.QueryExecModeCacheDescribe

// selector finds the IDs of one page, in any order, and the count.
type selector struct {
	db     database.Querier
	query  Query
	source Source
	// filter is the SQL condition of the list without its search.
	filter    string
	arguments pgx.NamedArgs
	// maxCount is the highest exact count.
	maxCount int
}

func selectIDs(ctx context.Context, db database.Querier, query Query, source Source) (idPage, error) {
	filter, arguments, err := buildFilter(ctx, db, query, source)
	if err != nil {
		return idPage{}, err
	}
	s := selector{db: db, query: query, source: source, filter: filter, arguments: arguments, maxCount: math.MaxInt32}
	hasStoredCount := source.StoredCountSQL != "" && query.Search == "" && query.Period == nil
	if source.CountLimit > 0 && !hasStoredCount {
		s.maxCount = query.getOffset() + source.CountLimit
	}
	s.arguments["offset"], s.arguments["page_size"], s.arguments["max_count"] = query.getOffset(), query.PageSize, s.maxCount

	switch {
	case query.Search != "":
		return s.selectMatches(ctx)
	case hasStoredCount:
		return s.selectWithExactCount(ctx, source.StoredCountSQL)
	case source.CountLimit > 0:
		return s.selectWithCountLimit(ctx)
	default:
		return s.selectWithExactCount(ctx, fmt.Sprintf(`SELECT count(*) FROM %s WHERE %s`, source.Table, s.filter))
	}
}

// selectWithExactCount counts the rows with countSQL, and then skips to the page from the nearer end of the list.
func (s selector) selectWithExactCount(ctx context.Context, countSQL string) (idPage, error) {
	rowCount, err := database.QueryValue[int](ctx, s.db, countSQL, execMode, s.arguments)
	order, skipCount := s.source.Order, s.query.getOffset()
	if err != nil || rowCount <= skipCount {
		return s.newIDPage(nil, rowCount), err
	}
	itemCount := min(s.query.PageSize, rowCount-skipCount)
	if followingCount := rowCount - skipCount - itemCount; followingCount < skipCount {
		order, skipCount = order.reverse(), followingCount
	}
	s.arguments["skip_count"], s.arguments["item_count"] = skipCount, itemCount
	ids, err := database.QueryValues[string](ctx, s.db,
		fmt.Sprintf(`SELECT id FROM %s WHERE %s ORDER BY %s OFFSET @skip_count LIMIT @item_count`, s.source.Table, s.filter, order),
		execMode, s.arguments)
	return s.newIDPage(ids, rowCount), err
}

// selectWithCountLimit takes the IDs and the count from one scan, which starts to count at the page.
func (s selector) selectWithCountLimit(ctx context.Context) (idPage, error) {
	// The offset of a page past the end overstates the count, so that page counts from the start.
	return s.queryIDPage(ctx, fmt.Sprintf(`
		WITH scan AS MATERIALIZED (
			SELECT ARRAY(SELECT id FROM %[1]s WHERE %[2]s ORDER BY %[3]s OFFSET @offset LIMIT %[4]d + 1) AS ids
		)
		SELECT ids[:@page_size],
			CASE WHEN ids = '{}' AND @offset > 0 THEN (SELECT count(*) FROM %[1]s WHERE %[2]s) ELSE @offset + cardinality(ids) END
		FROM scan`, s.source.Table, s.filter, s.source.Order, s.source.CountLimit))
}

// queryIDPage runs sql, which selects an array of IDs and a count.
func (s selector) queryIDPage(ctx context.Context, sql string) (idPage, error) {
	var ids []string
	var rowCount int
	err := s.db.QueryRow(ctx, sql, execMode, s.arguments).Scan(&ids, &rowCount)
	return s.newIDPage(ids, rowCount), err
}

func (s selector) newIDPage(ids []string, rowCount int) idPage {
	return idPage{Items: ids, TotalCount: min(rowCount, s.maxCount), IsCountPartial: rowCount > s.maxCount}
}

package listing

import (
	"context"
	"fmt"

	"github.com/jackc/pgx/v5"

	"pado/internal/database"
)

// Page is one page of a list, with the number of matching rows on all pages.
type Page[T any] struct {
	Items      []T
	TotalCount int
	// IsCountPartial means that more than TotalCount rows match.
	IsCountPartial bool
}

// idPage is a page of IDs. They are text, because their type depends on the table.
type idPage = Page[string]

// FetchPage returns the page of source that query selects, scanning each row into T by column name.
func FetchPage[T any](ctx context.Context, db database.Querier, query Query, source Source) (Page[T], error) {
	// The IDs are selected first, so that Columns is evaluated for the rows of the page only.
	ids, err := selectIDs(ctx, db, query, source)
	if err != nil {
		return Page[T]{}, fmt.Errorf("select IDs of page %d of %s: %w", query.Page, source.Table, err)
	}
	page := Page[T]{Items: []T{}, TotalCount: ids.TotalCount, IsCountPartial: ids.IsCountPartial}
	if len(ids.Items) == 0 {
		return page, nil
	}
	page.Items, err = database.QueryAll[T](ctx, db, buildItemQuery(source, "id = ANY($1)"), ids.Items)
	if err != nil {
		return Page[T]{}, fmt.Errorf("select page %d of %s: %w", query.Page, source.Table, err)
	}
	return page, nil
}

// QueryAllPages returns every row of source that query selects, whatever its page. The caller closes the rows.
func QueryAllPages(ctx context.Context, db database.Querier, query Query, source Source) (pgx.Rows, error) {
	filter, arguments, err := buildFilter(ctx, db, query, source)
	if err != nil {
		return nil, err
	}
	if query.Search != "" {
		filter += ` AND ` + source.Search.buildIndexedCondition()
	}
	return db.Query(ctx, buildItemQuery(source, filter), execMode, arguments)
}

func buildItemQuery(source Source, condition string) string {
	return fmt.Sprintf(`SELECT %s FROM %s %s WHERE %s ORDER BY %s`, source.Columns, source.Table, source.Joins, condition, source.Order)
}

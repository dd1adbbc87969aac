// Package listing gives every list the same search, period filter and paging, all done in the database.
package listing

import (
	"pado/internal/openapi"
	"pado/internal/usertext"
)

const defaultPageSize = 20

// Query holds the list parameters of a request.
type Query struct {
	Search   string
	Period   *openapi.Period
	Page     int
	PageSize int
}

// NewQuery applies the defaults to the optional parameters of a request.
func NewQuery(search *string, period *openapi.Period, page, pageSize *int) Query {
	query := Query{Period: period, Page: 1, PageSize: defaultPageSize}
	if search != nil {
		query.Search = usertext.Normalize(*search)
	}
	if page != nil {
		query.Page = *page
	}
	if pageSize != nil {
		query.PageSize = *pageSize
	}
	return query
}

func (q Query) getOffset() int {
	return (q.Page - 1) * q.PageSize
}

package listing

import (
	"context"
	"fmt"
	"strings"

	"pado/internal/database"
)

const (
	// scanRowsPerSkippedMatch extends Search.ScanLimit for the pages after the first.
	scanRowsPerSkippedMatch = 4
	// maxShortListRowCount bounds the second read that tells whether a scan reached the end of the list.
	maxShortListRowCount = 1000
	// lowerBoundStep rounds down the count of a scan that did not reach the end of the list.
	lowerBoundStep = 100
)

// selectMatches scans the start of the list, which is fastest for a frequent match, and takes from the indexes
// the remaining IDs and count. The planner cannot make this choice: it assumes that matches are spread evenly.
func (s selector) selectMatches(ctx context.Context) (idPage, error) {
	if s.source.Search.ScanLimit == 0 {
		return s.selectIndexedMatches(ctx)
	}
	scan, err := s.scanListStart(ctx)
	if err != nil || scan.IsCountFinal {
		return s.newIDPage(scan.PageIDs, scan.MatchCount), err
	}
	if len(scan.PageIDs) < s.query.PageSize {
		return s.selectIndexedMatches(ctx)
	}
	lowerBound := (scan.MatchCount - 1) / lowerBoundStep * lowerBoundStep
	if s.source.CountLimit > 0 && lowerBound >= s.query.getOffset()+s.query.PageSize {
		return idPage{Items: scan.PageIDs, TotalCount: lowerBound, IsCountPartial: true}, nil
	}
	matchCount, err := s.countIndexedMatches(ctx)
	return s.newIDPage(scan.PageIDs, matchCount), err
}

type scanResult struct {
	PageIDs    []string
	MatchCount int
	// IsCountFinal means that the scan passed the count limit or reached the end of the list.
	IsCountFinal bool
}

func (s selector) scanListStart(ctx context.Context) (scanResult, error) {
	scanLimit := s.source.Search.ScanLimit + scanRowsPerSkippedMatch*s.query.getOffset()
	// A scan that is too short to pass the count limit stops after the page.
	matchLimit := s.query.getOffset() + s.query.PageSize
	if scanLimit > s.maxCount {
		matchLimit = s.maxCount + 1
	}
	s.arguments["scan_limit"], s.arguments["match_limit"] = scanLimit, matchLimit
	s.arguments["short_row_count"] = min(scanLimit, maxShortListRowCount)

	columns, outerOrder := s.source.Order.aliasKeys()
	list := fmt.Sprintf(`FROM %s WHERE %s ORDER BY %s`, s.source.Table, s.filter, s.source.Order)
	return database.QueryOne[scanResult](ctx, s.db, fmt.Sprintf(`
		WITH scan AS MATERIALIZED (
			SELECT ARRAY(
				SELECT id FROM (SELECT %[1]s, %[2]s AS is_match %[3]s LIMIT @scan_limit) AS list_start
				WHERE is_match ORDER BY %[4]s LIMIT @match_limit
			) AS ids
		)
		SELECT ids[@offset + 1 : @offset + @page_size] AS page_ids, cardinality(ids) AS match_count,
			cardinality(ids) > @max_count
				OR cardinality(ids) < @match_limit AND NOT EXISTS (SELECT %[3]s OFFSET @short_row_count LIMIT 1) AS is_count_final
		FROM scan`, columns, s.source.Search.buildCondition(), list, outerOrder), execMode, s.arguments)
}

func (s selector) countIndexedMatches(ctx context.Context) (int, error) {
	matchSQL := s.buildMatchQuery("", "")
	countSQL := `SELECT count(*) FROM (` + matchSQL + `) AS matches`
	if s.source.CountLimit > 0 {
		// MATERIALIZED hides the limit from the planner, which would expect a table scan to reach it early.
		countSQL = `WITH matches AS MATERIALIZED (` + matchSQL + `) SELECT count(*) FROM (SELECT FROM matches LIMIT @max_count + 1) AS counted`
	}
	return database.QueryValue[int](ctx, s.db, countSQL, execMode, s.arguments)
}

func (s selector) selectIndexedMatches(ctx context.Context) (idPage, error) {
	var clauses string
	if s.source.Search.HasOrderedIndexes {
		clauses = fmt.Sprintf(`ORDER BY %s LIMIT @max_count::bigint + 1`, s.source.Order)
	}
	columns, outerOrder := s.source.Order.aliasKeys()
	return s.queryIDPage(ctx, fmt.Sprintf(`
		WITH matches AS MATERIALIZED (%s)
		SELECT ARRAY(SELECT id FROM matches ORDER BY %s OFFSET @offset LIMIT @page_size), (SELECT count(*) FROM matches)`,
		s.buildMatchQuery(columns, clauses), outerOrder))
}

// buildMatchQuery returns the query for columns of each match. It has one branch for each term of the search,
// which ends with clauses and leaves out the rows of the branches before it.
func (s selector) buildMatchQuery(columns, clauses string) string {
	var branches []string
	filter := s.filter
	for _, term := range s.source.Search.Terms {
		branches = append(branches, fmt.Sprintf(`(SELECT %s FROM %s WHERE %s AND (%s) %s)`, columns, s.source.Table, filter, term.getIndexedCondition(), clauses))
		filter += ` AND (` + term.Condition + `) IS NOT TRUE`
	}
	return strings.Join(branches, " UNION ALL ")
}

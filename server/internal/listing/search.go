package listing

import (
	"cmp"
	"strings"
)

// textCondition compares UTF-8 bytes, which finds the same rows as strpos in under half the time on Korean text.
const textCondition = `position((SELECT textsend(lower(@search))) IN textsend(search_text)) > 0`

var textTerm = Term{
	Condition: textCondition,
	// The subquery hides the n-grams from the planner, which then takes them to be rare and always uses their index.
	// A search of up to 3 characters is one n-gram, so the index alone decides.
	IndexedCondition: `
		encode_ngrams(search_text, 1) @> (SELECT encode_ngrams(lower(@search), least(length(lower(@search)), 3)))
		AND (length(lower(@search)) <= 3 OR ` + textCondition + `)`,
}

// Search matches the rows that satisfy any of its terms.
type Search struct {
	Terms []Term
	// ScanLimit is the number of rows from the start of the list that are tested before an index is read.
	ScanLimit int
	// HasOrderedIndexes means that the indexes of the terms return their rows in list order, or have few rows.
	HasOrderedIndexes bool
}

// Term is one way in which a row can match. Its SQL can refer to the search text as @search.
type Term struct {
	// Condition is quick to test on one row.
	Condition string
	// IndexedCondition restates a Condition that cannot use an index.
	IndexedCondition string
}

// NewTextSearch matches a substring of the column search_text, which is in lower case and has an index of n-grams.
// The longer the texts, the lower scanLimit should be.
func NewTextSearch(scanLimit int) Search {
	return Search{Terms: []Term{textTerm}, ScanLimit: scanLimit}
}

func (s Search) buildCondition() string {
	return s.joinTerms(func(term Term) string { return term.Condition })
}

func (s Search) buildIndexedCondition() string {
	return s.joinTerms(Term.getIndexedCondition)
}

func (s Search) joinTerms(getCondition func(Term) string) string {
	conditions := make([]string, len(s.Terms))
	for index, term := range s.Terms {
		conditions[index] = getCondition(term)
	}
	return "(" + strings.Join(conditions, " OR ") + ")"
}

func (t Term) getIndexedCondition() string {
	return cmp.Or(t.IndexedCondition, t.Condition)
}

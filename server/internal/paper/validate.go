package paper

import (
	"context"
	"fmt"
	"maps"
	"slices"

	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/catalog"
	"pado/internal/database"
	"pado/internal/literature"
	"pado/internal/openapi"
	"pado/internal/usertext"
)

var allTopics = catalog.ListAllTopics()

// normalizePaper trims the text of paper, and composes it as searches are.
func normalizePaper(paper literature.Paper) literature.Paper {
	paper.Authors = slices.Clone(paper.Authors)
	for _, text := range listTextFields(&paper) {
		*text.value = usertext.Normalize(*text.value)
	}
	return paper
}

type textField struct {
	name  string
	value *string
}

func listTextFields(paper *literature.Paper) []textField {
	fields := []textField{{"title", &paper.Title}, {"journal", &paper.Journal}, {"summary_en", &paper.SummaryEN}, {"summary_ko", &paper.SummaryKO}}
	for index := range paper.Authors {
		fields = append(fields, textField{fmt.Sprintf("authors.%d", index), &paper.Authors[index]})
	}
	return fields
}

// validatePaper checks the rules that the API schema cannot state. fieldPrefix is the paper's path in the request.
func validatePaper(paper literature.Paper, fieldPrefix string) apperror.FieldErrors {
	var fieldErrors apperror.FieldErrors
	for _, text := range listTextFields(&paper) {
		if *text.value == "" {
			fieldErrors.Add(fieldPrefix+text.name, openapi.ErrorReasonRequired, nil)
		}
	}
	for _, condition := range paper.GuidelineConditions {
		if !catalog.HasCondition(condition) {
			fieldErrors.Add(fieldPrefix+"guideline_conditions", openapi.ErrorReasonPaperUnknownTopic,
				apperror.Details{"type": catalog.TopicCondition, "code": condition})
		}
	}
	for index, association := range paper.Associations {
		associationPrefix := fmt.Sprintf("%sassociations.%d.", fieldPrefix, index)
		if !slices.Contains(allTopics, association.Topic()) {
			fieldErrors.Add(associationPrefix+"topic_code", openapi.ErrorReasonPaperUnknownTopic,
				apperror.Details{"type": association.TopicType, "code": association.TopicCode})
		}
		if bands := association.Measure.ListBands(); !slices.Contains(bands, association.Band) {
			fieldErrors.Add(associationPrefix+"band", openapi.ErrorReasonPaperInvalidBand, apperror.Details{"bands": bands})
		}
	}
	return fieldErrors
}

// checkUniqueDOIs refuses the papers just written if another paper has the DOI of one, as a report
// would cite the two as independent evidence. fieldPrefixByPaperID gives each one's path in the request.
func checkUniqueDOIs(ctx context.Context, tx pgx.Tx, fieldPrefixByPaperID map[string]string) error {
	type duplicateRow struct{ PaperID, OtherID string }
	duplicates, err := database.QueryAll[duplicateRow](ctx, tx, `
		SELECT written.paper_id, other.paper_id AS other_id
		FROM papers AS written,
			LATERAL (SELECT paper_id FROM papers WHERE doi = written.doi AND id <> written.id LIMIT 1) AS other
		WHERE written.paper_id = ANY($1) ORDER BY written.paper_id`,
		slices.Collect(maps.Keys(fieldPrefixByPaperID)))
	if err != nil {
		return fmt.Errorf("select duplicate DOIs: %w", err)
	}
	var fieldErrors apperror.FieldErrors
	for _, duplicate := range duplicates {
		fieldErrors.Add(fieldPrefixByPaperID[duplicate.PaperID]+"doi", openapi.ErrorReasonPaperDuplicateDOI, apperror.Details{"id": duplicate.OtherID})
	}
	return fieldErrors.AsError()
}

package test

import (
	"net/url"
	"strings"

	"pado/internal/catalog"
	"pado/internal/openapi"
	"pado/test/harness"
)

// encodeCohortFilter turns "gender=male&min_age=18" into the query of the filter parameter.
func encodeCohortFilter(filter string) string {
	query := url.Values{}
	for condition := range strings.SplitSeq(filter, "&") {
		if name, value, isCondition := strings.Cut(condition, "="); isCondition {
			query.Set("filter["+name+"]", value)
		}
	}
	return query.Encode()
}

func getCohort(user *harness.Client, filter string) openapi.Cohort {
	return harness.Decode[openapi.CohortResponse](user.Get("/cohort?" + encodeCohortFilter(filter))).Cohort
}

// exportCohort returns the rows of an export. options is a query such as "format=wide".
func exportCohort(user *harness.Client, options, filter string) []map[string]string {
	return user.Get("/cohort/export?" + options + "&" + encodeCohortFilter(filter)).DecodeCSVRows()
}

func listCSVColumn(rows []map[string]string, column string) []string {
	cells := []string{}
	for _, row := range rows {
		cells = append(cells, row[column])
	}
	return cells
}

// createCohortSubject creates a subject with a study code, and uploads content as its first recording.
func createCohortSubject(user *harness.Client, input openapi.SubjectInput, clinicalData catalog.ClinicalData, content []byte) openapi.Recording {
	return decodeRecording(postRecording(user, createSubjectWith(user, input, clinicalData).ID, "export.tdt", content))
}

package subject

import (
	"context"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

// Few analyses are not completed, so each subquery is one short scan of the index analyses_not_completed.
// ARRAY makes the planner start from those, rather than probe analyses for each subject in sort order.
const (
	isAnalyzing = `id = ANY(ARRAY(SELECT subject_id FROM analyses WHERE status IN ('queued', 'running')))`
	hasFailure  = `id = ANY(ARRAY(SELECT subject_id FROM analyses WHERE status = 'failed'))`

	statusExpression = `CASE
		WHEN base_status <> 'analyzed' THEN base_status
		WHEN ` + isAnalyzing + ` THEN 'analyzing'
		WHEN ` + hasFailure + ` THEN 'failed'
		ELSE 'analyzed' END`
)

// conditionByStatus restates statusExpression in forms that can use an index.
var conditionByStatus = map[openapi.SubjectStatus]string{
	openapi.SubjectStatusDraft:      `base_status = 'draft'`,
	openapi.SubjectStatusRegistered: `base_status = 'registered'`,
	openapi.SubjectStatusAnalyzing:  isAnalyzing,
	openapi.SubjectStatusFailed:     hasFailure + ` AND NOT ` + isAnalyzing,
	openapi.SubjectStatusAnalyzed:   `base_status = 'analyzed' AND id NOT IN (SELECT subject_id FROM analyses WHERE status <> 'completed')`,
	openapi.SubjectStatusFinalized:  `base_status = 'finalized'`,
}

var orderBySort = map[openapi.SubjectSort]listing.Order{
	openapi.SubjectSortNewest:    listing.NewestFirst,
	openapi.SubjectSortOldest:    {"created_at", "id"},
	openapi.SubjectSortInitials:  {"initials", "id"},
	openapi.SubjectSortStudyCode: {"nullif(lower(study_code), '')", "id"},
}

// List returns a page of the actor's subjects. A root gets every user's subjects, with an audit event.
// The search matches the initials, subject code and study code, and for a root also the owner's name and address.
func List(ctx context.Context, db database.Querier, actor auth.Actor, parameters openapi.ListSubjectsParams) (listing.Page[openapi.Subject], error) {
	query := listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize)
	source := buildListSource(actor, parameters)
	if actor.IsRoot() {
		if err := recordSubjectEvent(ctx, db, actor, openapi.AuditActionView, uuid.Nil); err != nil {
			return listing.Page[openapi.Subject]{}, err
		}
		if err := source.AddAccountSearch(ctx, db, "owner_id", query.Search); err != nil {
			return listing.Page[openapi.Subject]{}, err
		}
	}
	return listing.FetchPage[openapi.Subject](ctx, db, query, source)
}

func buildListSource(actor auth.Actor, parameters openapi.ListSubjectsParams) listing.Source {
	ownerCondition := `owner_id = @owner_id`
	if actor.IsRoot() {
		ownerCondition = `true`
	}
	source := listing.Source{
		Table:        "subjects",
		Columns:      subjectColumns,
		Order:        listing.NewestFirst,
		PeriodColumn: "created_at",
		Conditions:   []string{ownerCondition},
		Arguments:    pgx.NamedArgs{"owner_id": actor.UserID},
		Search:       listing.NewTextSearch(4000),
		CountLimit:   1000,
	}
	if parameters.Status != nil {
		source.Conditions = append(source.Conditions, conditionByStatus[*parameters.Status])
	} else {
		source.StoredCountSQL = `SELECT coalesce(sum(subject_count), 0) FROM subject_counts WHERE ` + ownerCondition
	}
	if parameters.Sort != nil {
		source.Order = orderBySort[*parameters.Sort]
	}
	return source
}

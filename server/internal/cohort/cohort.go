// Package cohort computes group statistics over a user's recordings, and exports them as CSV.
package cohort

import (
	"context"

	"github.com/google/uuid"

	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/recording"
)

// Get returns the cohort that filter selects among actor's own subjects.
func Get(ctx context.Context, db database.Querier, actor auth.Actor, filter openapi.CohortFilter) (openapi.Cohort, error) {
	matches, err := listMatches(ctx, db, actor, filter)
	if err != nil {
		return openapi.Cohort{}, err
	}
	strata, err := groupByStratum(matches)
	if err != nil {
		return openapi.Cohort{}, err
	}

	cohort := openapi.Cohort{Strata: []openapi.CohortStratum{}, UnknownEyesCount: len(matches)}
	for _, current := range strata {
		cohort.Strata = append(cohort.Strata, current.CohortStratum)
		cohort.UnknownEyesCount -= len(current.members)
	}
	if selected := selectStratum(strata, filter); selected != nil {
		members := selected.listLatestMembers()
		zScoresByID, err := recording.LoadPrimaryZScores(ctx, db, listRecordingIDs(members))
		if err != nil {
			return openapi.Cohort{}, err
		}
		cohort.Statistics = new(computeStatistics(selected.CohortStratum, members, zScoresByID))
	}
	event := audit.Event{ActorID: actor.UserID, Action: openapi.AuditActionView, TargetType: openapi.AuditTargetTypeCohort}
	return cohort, audit.Record(ctx, db, event)
}

func listRecordingIDs(members []member) []uuid.UUID {
	ids := make([]uuid.UUID, len(members))
	for index, current := range members {
		ids[index] = current.ID
	}
	return ids
}

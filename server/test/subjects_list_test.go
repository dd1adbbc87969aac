package test

import (
	"net/url"
	"testing"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/openapi"
	"pado/test/harness"
)

func listSubjects(client *harness.Client, query string) openapi.SubjectListResponse {
	return harness.Decode[openapi.SubjectListResponse](client.Get("/subjects?" + query))
}

func listSubjectInitials(client *harness.Client, query string) []string {
	var initials []string
	for _, subject := range listSubjects(client, query).Items {
		initials = append(initials, subject.Initials)
	}
	return initials
}

func TestSubjectListSearchesFiltersSortsAndPages(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	registerSubject(user, newNamedSubjectInput("LEE", ""))
	registerSubject(user, newNamedSubjectInput("PAK", "b_100%"))
	registerSubject(user, newNamedSubjectInput("KIM", "C-연구"))
	server.Exec(`UPDATE subjects SET created_at = now() - interval '2 months' WHERE initials = 'LEE'`)
	server.Exec(`UPDATE subjects SET created_at = now() - interval '2 days' WHERE initials = 'PAK'`)

	for query, expected := range map[string][]string{
		"":                                  {"KIM", "PAK", "LEE"},
		"sort=oldest":                       {"LEE", "PAK", "KIM"},
		"sort=initials":                     {"KIM", "LEE", "PAK"},
		"sort=study_code":                   {"PAK", "KIM", "LEE"},
		"page_size=2&page=2":                {"LEE"},
		"period=1d":                         {"KIM"},
		"period=1m":                         {"KIM", "PAK"},
		"search=Ki":                         {"KIM"},
		"search=im":                         {"KIM"},
		"search=IK":                         nil,
		"search=k":                          {"KIM", "PAK"},
		"search=" + url.QueryEscape("연구"):   {"KIM"},
		"search=s-000001":                   {"LEE"},
		"search=_":                          {"PAK"},
		"search=%25":                        {"PAK"},
		"search=LEES":                       nil,
		"search=" + url.QueryEscape("c-연구"): {"KIM"},
	} {
		assert.Equal(t, expected, listSubjectInitials(user, query), query)
	}
}

func TestSubjectCountIsTheSameOnEveryPageAndPastTheEnd(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	for range 3 {
		registerSubject(user, newSubjectInput())
	}

	for page, expectedItemCount := range map[string]int{"1": 2, "2": 1, "3": 0, "9": 0} {
		list := listSubjects(user, "page_size=2&page="+page)
		assert.Len(t, list.Items, expectedItemCount, page)
		assert.Equal(t, 3, list.TotalCount, page)
	}
}

func TestFilteredSubjectCountIsPartialUntilTheEndOfALongListIsNear(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	server.Exec(`
		INSERT INTO subjects (owner_id, subject_code, initials, birth_year, gender, race)
		SELECT $1, generate_subject_code(), 'KIM', 1990, 'male', 'korean' FROM generate_series(1, 1020)`, user.Actor.UserID)
	server.Exec(`INSERT INTO visits (subject_id, clinical_date, sleep_hours, sleep_quality) SELECT id, created_at, 7, 3 FROM subjects`)

	firstPage, secondPage := listSubjects(user, "period=1d"), listSubjects(user, "period=1d&page=2")

	assert.Equal(t, 1000, firstPage.TotalCount)
	assert.True(t, firstPage.IsCountPartial)
	assert.Equal(t, 1020, secondPage.TotalCount)
	assert.False(t, secondPage.IsCountPartial)
	assert.Equal(t, 1020, listSubjects(user, "").TotalCount)
}

func TestSubjectCountFollowsConcurrentChangesWithoutBlockingThem(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	registerSubject(server.NewUser(), newSubjectInput())
	first, second := registerSubject(user, newSubjectInput()), registerSubject(user, newSubjectInput())

	require.NoError(t, pgx.BeginFunc(t.Context(), server.Pool, func(tx pgx.Tx) error {
		_, err := tx.Exec(t.Context(), `DELETE FROM subjects WHERE id = $1`, first.ID)
		user.Delete(getSubjectPath(second.ID)).RequireSuccess()
		assert.Equal(t, 1, listSubjects(user, "").TotalCount)
		registerSubject(user, newSubjectInput())
		createSubject(user)
		return err
	}))
	assert.Equal(t, 2, listSubjects(user, "").TotalCount)
	assert.Equal(t, 3, listSubjects(root, "").TotalCount)

	server.Exec(`DELETE FROM users WHERE id = $1`, user.Actor.UserID)
	assert.Equal(t, 1, listSubjects(root, "").TotalCount)
	assert.Zero(t, server.CountRows(`subject_counts WHERE owner_id = $1`, user.Actor.UserID))
}

func TestEachStatusFilterListsTheSubjectsOfThatStatus(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	var analyses []openapi.Analysis
	for seed := range 4 {
		analyses = append(analyses, runAnalysis(t, user, createAnalyzableRecording(user, seed).ID))
	}
	server.Exec(`UPDATE analyses SET status = 'failed', failure = 'timeout' WHERE id = $1`, analyses[1].ID)
	// Stopping the workers keeps the periodic job from marking this analysis, which has no job, as failed.
	assert.NoError(t, server.Jobs.Stop(t.Context()))
	server.Exec(`UPDATE analyses SET status = 'running' WHERE id = $1`, analyses[2].ID)

	for status, expectedID := range map[openapi.SubjectStatus]any{
		openapi.SubjectStatusAnalyzed:   analyses[0].SubjectID,
		openapi.SubjectStatusFailed:     analyses[1].SubjectID,
		openapi.SubjectStatusAnalyzing:  analyses[2].SubjectID,
		openapi.SubjectStatusFinalized:  finalizeAnalysis(user, analyses[3]).SubjectID,
		openapi.SubjectStatusRegistered: registerSubject(user, newSubjectInput()).ID,
		openapi.SubjectStatusDraft:      createSubject(user).ID,
	} {
		if items := listSubjects(user, "status="+string(status)).Items; assert.Len(t, items, 1, status) {
			assert.Equal(t, expectedID, items[0].ID)
			assert.Equal(t, status, items[0].Status)
		}
	}
}

func TestSubjectIsFinalizedWhileEveryReportIsFinal(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	baseline := finalizeAnalysis(user, runNewAnalysis(t, user))
	getStatus := func() openapi.SubjectStatus { return getSubject(user, baseline.SubjectID).Status }

	laterRecording := decodeRecording(postRecording(user, baseline.SubjectID, "later.tdt", mustReadSample("frontal_theta_followup")))
	followUp := runAnalysis(t, user, laterRecording.ID)
	assert.Equal(t, openapi.SubjectStatusAnalyzed, getStatus(), "one of two reports is final")

	user.Delete(getRecordingPath(baseline.RecordingID)).RequireSuccess()
	assert.Equal(t, openapi.SubjectStatusAnalyzed, getStatus(), "the final report is deleted")

	finalizeAnalysis(user, followUp)
	assert.Equal(t, openapi.SubjectStatusFinalized, getStatus(), "the remaining report is final")
}

func TestAnalysisCountFollowsDeletions(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	source := createAnalyzableRecording(user, 1)
	runAnalysis(t, user, source.ID)
	assert.Equal(t, 1, getSubject(user, source.SubjectID).AnalysisCount)

	user.Delete("/recordings/" + source.ID.String()).RequireSuccess()

	subject := getSubject(user, source.SubjectID)
	assert.Equal(t, 0, subject.AnalysisCount)
	assert.Equal(t, openapi.SubjectStatusRegistered, subject.Status)
}

func TestRootListsEveryUsersSubjects(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	firstUser, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	registerSubject(firstUser, newNamedSubjectInput("KIM", ""))
	registerSubject(server.NewUser(), newNamedSubjectInput("LEE", ""))

	assert.Equal(t, []string{"LEE", "KIM"}, listSubjectInitials(root, ""))
	assert.Equal(t, []string{"KIM"}, listSubjectInitials(root, "search="+url.QueryEscape(firstUser.Actor.Email)))
	assert.Empty(t, listSubjectInitials(firstUser, "search="+url.QueryEscape(firstUser.Actor.Email)))
}

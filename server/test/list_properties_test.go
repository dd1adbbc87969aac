package test

import (
	"fmt"
	"maps"
	"net/url"
	"slices"
	"strconv"
	"strings"
	"testing"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/require"
	"pgregory.net/rapid"

	"pado/internal/database"
	"pado/internal/openapi"
	"pado/test/harness"
)

// listReference states what a list returns, without its indexes and paging.
type listReference struct {
	path string
	// idSQL selects every matching ID in list order. It refers to a parameter as @name, which is empty if absent,
	// and to the period as @interval.
	idSQL string
	// textSQL selects the texts from which searches are drawn.
	textSQL           string
	valuesByParameter map[string][]string
	countLimit        int
}

var referenceIntervalByPeriod = map[string]string{"": "100 years", "1m": "1 month", "1y": "1 year"}

// buildContainsCondition returns the condition that one of the SQL expressions contains @search.
func buildContainsCondition(expressions string) string {
	return `EXISTS (SELECT FROM unnest(ARRAY[` + expressions + `]) AS field WHERE strpos(lower(field), lower(@search)) > 0)`
}

func drawSearch(t *rapid.T, texts []string) string {
	// rapid favors low indexes, which the hash order of texts spreads over the list.
	text := []rune(rapid.SampledFrom(texts).Draw(t, "text"))
	start := rapid.IntRange(0, len(text)-1).Draw(t, "start")
	substring := string(text[start:min(len(text), start+rapid.IntRange(1, 8).Draw(t, "length"))])
	return strings.TrimSpace(rapid.SampledFrom([]string{substring, strings.ToUpper(substring), "", substring + "%"}).Draw(t, "search"))
}

// checkListProperties compares the first, last, next and a random page of random queries with reference.
func checkListProperties(t *testing.T, server *harness.Server, client *harness.Client, reference listReference) {
	texts, err := database.QueryValues[string](t.Context(), server.Pool,
		`SELECT content FROM (`+reference.textSQL+`) AS texts (content) WHERE content <> '' ORDER BY md5(content)`)
	require.NoError(t, err)

	rapid.Check(t, func(t *rapid.T) {
		parameters := map[string]string{"search": drawSearch(t, texts), "period": rapid.SampledFrom([]string{"", "", "1y", "1m"}).Draw(t, "period")}
		for _, name := range slices.Sorted(maps.Keys(reference.valuesByParameter)) {
			parameters[name] = rapid.OneOf(rapid.Just(""), rapid.SampledFrom(reference.valuesByParameter[name])).Draw(t, name)
		}
		pageSize := rapid.SampledFrom([]int{20, 7, 1, 100}).Draw(t, "page_size")
		query := url.Values{"page_size": {strconv.Itoa(pageSize)}}
		arguments := pgx.NamedArgs{"interval": referenceIntervalByPeriod[parameters["period"]], "user_id": client.Actor.UserID, "is_root": client.Actor.IsRoot()}
		for name, value := range parameters {
			arguments[name] = value
			if value != "" {
				query.Set(name, value)
			}
		}
		expectedIDs, err := database.QueryValues[string](t.Context(), server.Pool, reference.idSQL, arguments)
		require.NoError(t, err)

		pageCount := max(1, (len(expectedIDs)+pageSize-1)/pageSize)
		for _, page := range []int{1, rapid.IntRange(1, pageCount).Draw(t, "page"), pageCount, pageCount + 1} {
			query.Set("page", strconv.Itoa(page))
			requireListPage(t, client, reference.path+"?"+query.Encode(), expectedIDs, (page-1)*pageSize, pageSize, reference.countLimit)
		}
	})
}

func requireListPage(t *rapid.T, client *harness.Client, path string, expectedIDs []string, offset, pageSize, countLimit int) {
	list := harness.Decode[struct {
		Items          []struct{ ID any }
		TotalCount     int  `json:"total_count"`
		IsCountPartial bool `json:"is_count_partial"`
	}](client.Get(path))
	ids := []string{}
	for _, item := range list.Items {
		ids = append(ids, fmt.Sprint(item.ID))
	}

	require.Equal(t, expectedIDs[min(offset, len(expectedIDs)):min(offset+pageSize, len(expectedIDs))], ids, path)
	if list.IsCountPartial {
		require.GreaterOrEqual(t, list.TotalCount, offset+pageSize, path)
		require.LessOrEqual(t, list.TotalCount, offset+countLimit, path)
		require.Greater(t, len(expectedIDs), list.TotalCount, path)
	} else {
		require.Equal(t, len(expectedIDs), list.TotalCount, path)
	}
}

// In each of these tests the list is longer than its ScanLimit, and no row is within an hour of a period's start.

func TestSubjectListEqualsItsReference(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	owner, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	insertAccounts(server, 20)
	server.Exec(`
		INSERT INTO subjects (owner_id, subject_code, study_code, initials, birth_year, gender, race, created_at)
		SELECT CASE WHEN n % 9 > 0 THEN $1 ELSE md5('user' || n % 20)::uuid END, CASE WHEN n <> 5 THEN generate_subject_code() END,
			CASE WHEN n % 3 > 0 THEN (ARRAY['우울증_', 'Adhd%', 'aaa\'])[1 + n / 1700] || n ELSE '' END,
			chr(65 + n % 4) || chr(65 + n % 23), 1940 + n % 80, 'male', 'korean', now() - (5000 - n) / 10 * interval '1 day' - interval '12 hours'
		FROM generate_series(1, 5000) AS n`, owner.Actor.UserID)
	insertSubjectData(server)

	for _, client := range []*harness.Client{owner, root} {
		checkListProperties(t, server, client, listReference{
			path: "/subjects",
			idSQL: `
				SELECT subjects.id FROM subjects JOIN users ON users.id = owner_id LEFT JOIN analyses ON subject_id = subjects.id
				WHERE (@is_root OR users.id = @user_id) AND subjects.created_at >= now() - @interval::interval
					AND (` + buildContainsCondition(`initials, subject_code, study_code`) + ` OR @is_root AND ` + buildContainsCondition(`name, email`) + `)
					AND @status IN ('', CASE WHEN subject_code IS NULL THEN 'draft' WHEN finalized_at IS NOT NULL THEN 'finalized'
						WHEN analyses.status = 'completed' THEN 'analyzed' ELSE coalesce(analyses.status, 'registered') END)
				ORDER BY CASE @sort WHEN 'initials' THEN initials WHEN 'study_code' THEN nullif(lower(study_code), '') END,
					CASE @sort WHEN 'oldest' THEN subjects.created_at END, CASE WHEN @sort <> '' THEN subjects.id END,
					subjects.created_at DESC, subjects.id DESC`,
			textSQL: `SELECT unnest(ARRAY[initials, subject_code, study_code, name || subject_code]) FROM subjects JOIN users ON users.id = owner_id`,
			valuesByParameter: map[string][]string{
				"status": {"analyzed", "finalized", "registered", "failed", "draft"}, "sort": {"oldest", "initials", "study_code"},
			},
			countLimit: 1000,
		})
	}
}

func TestAuditLogEqualsItsReference(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	insertAccounts(server, 12)
	// Account 0 has only the oldest events.
	server.Exec(`
		INSERT INTO audit_events (created_at, actor_id, action, target_type, target_id)
		SELECT now() - (5000 - n) / 10 * interval '1 day' - interval '12 hours',
			CASE WHEN n % 13 > 0 THEN md5('user' || CASE WHEN n < 800 THEN 0 ELSE 1 + n % 11 END)::uuid END,
			CASE WHEN n % 7 > 0 THEN 'view' ELSE 'suspend' END, CASE WHEN n % 5 > 0 THEN 'subject' ELSE 'account' END, md5('user' || 1 + n / 3 % 11)::uuid
		FROM generate_series(1, 5000) AS n`)

	checkListProperties(t, server, server.NewAccount(openapi.RoleRoot), listReference{
		path: auditEventsPath,
		idSQL: `
			WITH accounts AS (SELECT id FROM users WHERE ` + buildContainsCondition(`name, email`) + `)
			SELECT id FROM audit_events
			WHERE created_at >= now() - @interval::interval AND @action IN ('', action) AND @target_type IN ('', target_type)
				AND (@search = '' OR actor_id IN (TABLE accounts) OR target_type = 'account' AND target_id IN (TABLE accounts))
			ORDER BY created_at DESC, id DESC`,
		textSQL:           `SELECT unnest(ARRAY[name, email]) FROM users WHERE role > 0`,
		valuesByParameter: map[string][]string{"action": {"view", "suspend"}, "target_type": {"subject", "account"}},
		countLimit:        500,
	})
}

func TestAccountListEqualsItsReference(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	insertAccounts(server, 2000)
	server.Exec(`UPDATE users SET created_at = now() - date_trunc('day', now() - created_at) - interval '12 hours'`)

	checkListProperties(t, server, server.NewAccount(openapi.RoleRoot), listReference{
		path: "/admin/accounts",
		idSQL: `
			SELECT id FROM users
			WHERE created_at >= now() - @interval::interval AND @role IN ('', role::text) AND @status IN ('', status)
				AND ` + buildContainsCondition(`name, email`) + `
			ORDER BY created_at DESC, id DESC`,
		textSQL:           `SELECT unnest(ARRAY[name, email]) FROM users WHERE role > 0`,
		valuesByParameter: map[string][]string{"role": {"2", "1"}, "status": {"active", "suspended"}},
	})
}

func TestPaperListEqualsItsReference(t *testing.T) {
	t.Parallel()
	const searchedFields = `paper_id, doi, paper ->> 'pmid', paper ->> 'title', paper ->> 'authors', paper ->> 'journal',
		paper ->> 'summary_en', paper ->> 'summary_ko'`
	server := harness.StartServer(t)
	insertPaperCopies(server, 400)

	checkListProperties(t, server, server.NewAccount(openapi.RoleRoot), listReference{
		path: "/admin/papers",
		idSQL: `
			SELECT id FROM papers
			WHERE updated_at >= now() - @interval::interval AND (@topic_code = '' OR topic_codes ? @topic_code)
				AND ` + buildContainsCondition(searchedFields) + `
			ORDER BY updated_at DESC, paper_id`,
		textSQL:           `SELECT unnest(ARRAY[` + searchedFields + `]) FROM papers`,
		valuesByParameter: map[string][]string{"topic_code": {"adhd"}},
	})
}

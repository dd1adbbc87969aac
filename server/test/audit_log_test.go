package test

import (
	"net/netip"
	"net/url"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/audit"
	"pado/internal/openapi"
	"pado/test/harness"
)

const auditEventsPath = "/admin/audit_events"

func getAuditPage(root *harness.Client, query string) openapi.AuditEventListResponse {
	return harness.Decode[openapi.AuditEventListResponse](root.Get(auditEventsPath + "?" + query))
}

// summarizeAuditPage returns "action target_type" for each event.
func summarizeAuditPage(page openapi.AuditEventListResponse) []string {
	var summaries []string
	for _, event := range page.Items {
		summaries = append(summaries, string(event.Action)+" "+string(event.TargetType))
	}
	return summaries
}

func downloadAuditRecords(root *harness.Client, query string) [][]string {
	return root.Get(auditEventsPath + "/export?" + query).DecodeCSV()
}

func TestAuditLogFiltersApplyToTheListAndTheExport(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root, user, otherUser := server.NewAccount(openapi.RoleRoot), server.NewUser(), server.NewUser()
	server.Exec(`UPDATE users SET name = '김 100%' WHERE id IN ($1, $2)`, user.Actor.UserID, otherUser.Actor.UserID)
	server.Exec(`INSERT INTO audit_events (created_at, actor_id, action, target_type) VALUES (now() - interval '2 days', $1, 'view', 'cohort')`, user.Actor.UserID)
	subject := createSubject(user)
	getSubject(root, subject.ID)
	root.Post(buildAccountPath(user, "/suspend"), nil).RequireSuccess()
	require.NoError(t, audit.Record(audit.WithIPAddress(t.Context(), netip.MustParseAddr("192.0.2.7")), server.Pool,
		audit.Event{Action: openapi.AuditActionLoginFailure, TargetType: openapi.AuditTargetTypeAccount}))

	userEvents := []string{"suspend account", "update visit", "create subject", "login account", "view cohort"}
	expectedByQuery := map[string][]string{
		"action=view":                       {"view subject", "view cohort"},
		"action=view&period=1d":             {"view subject"},
		"target_type=subject":               {"view subject", "create subject"},
		"target_type=subject&action=create": {"create subject"},
		"search=" + url.QueryEscape(strings.ToUpper(user.Actor.Email)): userEvents,
		"search=" + user.Actor.UserID.String():                         userEvents,
		"search=" + subject.ID.String():                                {"view subject", "update visit", "create subject"},
		"search=192.0.2.7":                                             {"login_failure account"},
		"action=login&search=" + url.QueryEscape("%"):                  {"login account", "login account"},
		"search=nobody":                                                nil,
		"search=S-999999":                                              nil,
	}
	for query, expected := range expectedByQuery {
		page := getAuditPage(root, query)

		assert.Equal(t, expected, summarizeAuditPage(page), query)
		assert.Equal(t, len(expected), page.TotalCount, query)
		assert.Len(t, downloadAuditRecords(root, query), 1+len(expected), query)
	}
}

func TestEventsOfADeletedSubjectAreFoundByItsCode(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root, user := server.NewAccount(openapi.RoleRoot), server.NewUser()
	subject := getSubject(user, createAnalyzableRecording(user, 1).SubjectID)
	user.Delete(getSubjectPath(subject.ID)).RequireSuccess()
	server.Exec(`DELETE FROM users WHERE id = $1`, user.Actor.UserID)

	page := getAuditPage(root, "search="+strings.ToLower(*subject.SubjectCode))

	assert.Subset(t, summarizeAuditPage(page), []string{"create subject", "delete subject"})
	for _, event := range page.Items {
		assert.Equal(t, subject.SubjectCode, event.SubjectCode)
		assert.Equal(t, &user.Actor.UserID, event.ActorID)
		assert.Nil(t, event.ActorEmail)
	}
}

func TestAuditLogCountsAWindowFromEachPage(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root := server.NewAccount(openapi.RoleRoot)
	server.Exec(`INSERT INTO audit_events (action, target_type) SELECT 'view', 'cohort' FROM generate_series(1, 600)`)

	firstPage := getAuditPage(root, "action=view&page_size=100")
	secondPage := getAuditPage(root, "action=view&page_size=100&page=2")

	assert.Equal(t, 500, firstPage.TotalCount)
	assert.True(t, firstPage.IsCountPartial)
	assert.Equal(t, 600, secondPage.TotalCount)
	assert.False(t, secondPage.IsCountPartial)
	assert.Equal(t, firstPage.Items[99].ID-1, secondPage.Items[0].ID)
	assert.Len(t, downloadAuditRecords(root, "action=view"), 601)
}

func TestAuditExportIsAuditedAndKeepsNamesAsText(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root := server.NewAccount(openapi.RoleRoot)
	server.Exec(`UPDATE users SET name = '=1+1, "김"' WHERE id = $1`, root.Actor.UserID)

	records := downloadAuditRecords(root, "target_type=audit_log")

	require.Len(t, records, 2)
	assert.Equal(t, "event_id,created_at,actor_id,actor_name,actor_email,action,target_type,target_id,target_label,subject_id,subject_code,ip_address",
		strings.Join(records[0], ","))
	assert.Equal(t, []string{root.Actor.UserID.String(), `'=1+1, "김"`, root.Actor.Email, "export", "audit_log", "", "", "", "", "127.0.0.1"}, records[1][2:])
}

func TestAuditLogIsAppendOnly(t *testing.T) {
	t.Parallel()
	_, pool := harness.CreateDatabase(t)
	for _, sql := range []string{`UPDATE audit_events SET action = 'view'`, `DELETE FROM audit_events`, `TRUNCATE audit_events`} {
		_, err := pool.Exec(t.Context(), sql)

		assert.ErrorContains(t, err, "append-only", sql)
	}
}

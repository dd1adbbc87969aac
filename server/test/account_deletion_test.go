package test

import (
	"fmt"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/database"
	"pado/internal/oauth"
	"pado/internal/openapi"
	"pado/test/harness"
)

// countRowsByTable counts the rows of every table except the audit log and the job queue, which hold only IDs.
func countRowsByTable(t *testing.T, server *harness.Server) map[string]int {
	t.Helper()
	tables, err := database.QueryValues[string](t.Context(), server.Pool, `
		SELECT tablename FROM pg_tables WHERE schemaname = 'public' AND tablename <> 'audit_events' AND tablename NOT LIKE 'river%'`)
	require.NoError(t, err)
	rowCounts := map[string]int{}
	for _, table := range tables {
		rowCounts[table] = server.CountRows(table)
	}
	return rowCounts
}

// createAccountData gives user two subjects with a file each, one report and one inquiry.
func createAccountData(t *testing.T, user *harness.Client) {
	t.Helper()
	runNewAnalysis(t, user)
	createAnalyzableRecording(user, 99)
	user.Post("/inquiries", openapi.InquiryInput{Title: "Question"}).RequireSuccess()
}

func TestDeletionPreviewCountsOnlyOwnData(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := newVerifiedAccount(t, server, openapi.RoleUser)
	createAccountData(t, user)
	createAccountData(t, server.NewUser())

	preview := harness.Decode[openapi.AccountDeletionPreviewResponse](user.Get("/info/deletion")).Preview

	assert.Equal(t, openapi.AccountDeletionPreview{SubjectCount: 2, FileCount: 2, ReportCount: 1, InquiryCount: 1}, preview)
}

func TestDeletionLeavesNoRowOrFileOfAccount(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	createAccountData(t, server.NewUser())
	// The rate limit row of an easy login belongs to the IP address, which all clients share.
	server.NewClient().Post("/auth/oauth/start", openapi.EasyLoginStart{Provider: oauth.Google}).RequireSuccess()
	expectedRowCounts, expectedFileCount := countRowsByTable(t, server), server.CountFiles()
	user := newGoogleUser(t, server)
	createAccountData(t, user)
	verifySession(t, server, user)

	user.Post("/info/deletion", openapi.AccountDeletionInput{Email: strings.ToUpper(unregisteredEmail)}).RequireSuccess()

	assert.Equal(t, expectedRowCounts, countRowsByTable(t, server))
	assert.Equal(t, expectedFileCount, server.CountFiles())
	assert.Equal(t, 2, server.CountRows(`audit_events WHERE action = 'delete' AND target_type = 'subject' AND subject_code IS NOT NULL`))
}

func TestDeletionRequiresAddressOfAccount(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := newVerifiedAccount(t, server, openapi.RoleUser)

	response := user.Post("/info/deletion", openapi.AccountDeletionInput{Email: server.NewUser().Actor.Email})

	response.RequireFieldError("email", openapi.ErrorReasonEmailMismatch)
	assert.Equal(t, 2, server.CountRows("users"))
}

func TestUploadsThatRaceWithDeletionLeaveNoFile(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := newVerifiedAccount(t, server, openapi.RoleUser)
	subjectID := createSubject(user).ID

	responses := harness.SendConcurrently(6, func(index int) *harness.Response {
		if index == 3 {
			return user.Post("/info/deletion", openapi.AccountDeletionInput{Email: user.Actor.Email})
		}
		return postRecording(user, subjectID, "values.csv", fmt.Appendf(nil, "channel,value\nFz,%d\n", index))
	})

	assert.Zero(t, harness.CountCodes(responses)[openapi.CodeInternalError])
	assert.Zero(t, server.CountRows("users"))
	assert.Zero(t, server.CountFiles())
}

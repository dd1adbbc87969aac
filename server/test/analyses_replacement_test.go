package test

import (
	"testing"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/database"
	"pado/internal/openapi"
	"pado/test/harness"
)

func postReplacement(client *harness.Client, analysis openapi.Analysis) *harness.Response {
	return client.Post(getAnalysisPath(analysis.ID)+"/replacement", nil)
}

func TestReplacementUsesTheCurrentData(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	outdated := runNewAnalysis(t, user)
	putSubject(user, getSubject(user, outdated.SubjectID), newNamedSubjectInput("KYS", "")).RequireSuccess()

	replacement := decodeAnalysis(postReplacement(user, outdated))

	assert.Equal(t, "KYS", replacement.Snapshot.Subject.Initials)
	assert.Len(t, listAnalyses(user, outdated.SubjectID), 1)
}

func TestReplacementKeepsTheImpression(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	outdated := runNewAnalysis(t, user)
	user.Put(getAnalysisPath(outdated.ID)+"/impression", openapi.Impression{Text: "전두부 세타 증가", Version: 1}).RequireSuccess()

	replacement := waitForAnalysis(t, user, decodeAnalysis(postReplacement(user, outdated)).ID)

	assert.Equal(t, "전두부 세타 증가", replacement.Impression.Text)
}

func TestStartKeepsTheImpressionOfAFailedAnalysis(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	failed := runNewAnalysis(t, user)
	server.Exec(`UPDATE analyses SET status = 'failed', failure = 'model_timeout', impression = 'Frontal slowing.'`)

	assert.Equal(t, "Frontal slowing.", runAnalysis(t, user, failed.RecordingID).Impression.Text)
}

func TestReplacementDoesNotDeadlockWithAccountDeletion(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	outdated := runNewAnalysis(t, user)

	response := make(chan *harness.Response, 1)
	err := pgx.BeginFunc(t.Context(), server.Pool, func(tx pgx.Tx) error {
		require.NoError(t, database.ExecOne(t.Context(), tx, `SELECT FROM users FOR UPDATE`))
		go func() { response <- postReplacement(user, outdated) }()
		server.WaitForBlockedQuery("")
		return database.ExecOne(t.Context(), tx, `DELETE FROM users`)
	})

	require.NoError(t, err)
	(<-response).RequireCode(openapi.CodeNotFound)
}

func TestFinalReportCannotBeReplaced(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()

	postReplacement(user, finalizeAnalysis(user, runNewAnalysis(t, user))).RequireReason(openapi.ErrorReasonReportIsFinal)
}

func TestRefusedReplacementKeepsTheReport(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	outdated := runNewAnalysis(t, user)
	mismatchingInput := newSubjectInput()
	mismatchingInput.Info.BirthYear = 1960
	putSubject(user, getSubject(user, outdated.SubjectID), mismatchingInput).RequireSuccess()

	postReplacement(user, outdated).RequireReason(openapi.ErrorReasonRecordingUnconfirmed)

	assert.Equal(t, outdated.Report, getAnalysis(user, outdated.ID).Report)
}

package test

import (
	"testing"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"golang.org/x/sync/errgroup"

	"pado/dev/fakellm"
	"pado/internal/analysis"
	"pado/internal/apperror"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/test/harness"
)

// runReconcileJob runs the periodic job now, and waits for it to complete.
func runReconcileJob(t *testing.T, server *harness.Server) {
	t.Helper()
	inserted, err := server.Jobs.Insert(t.Context(), analysis.ReconcileArgs{}, nil)
	require.NoError(t, err)
	server.WaitForRow("river_job WHERE id = $1 AND state = 'completed'", inserted.Job.ID)
}

func TestRemovalCancelsModelRequestOfAnotherProcess(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	// The SQL stands for a deletion by any process: nothing tells the worker's process about it.
	for _, table := range []string{"analyses", "recordings", "subjects", "users"} {
		t.Run(table, func(t *testing.T) {
			startBlockedAnalysis(t, server, server.NewUser())

			server.Exec("DELETE FROM " + table)

			waitForModelRequests(t, server.Model, 0)
		})
	}
}

func TestRemovedAnalysisSendsNoFurtherModelRequest(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	user := server.NewUser()
	blocked := startBlockedAnalysis(t, server, user)

	user.Delete(getAnalysisPath(blocked.ID)).RequireSuccess()

	server.WaitForRow(`river_job WHERE args ->> 'question' = 'D' AND state = 'completed'`)
	assert.Len(t, server.Model.ListRequestBodies(), 1)
}

func TestReportIsWrittenWhileModelIsBusy(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	startBlockedAnalysis(t, server, server.NewUser())
	user := server.NewUser()

	started := decodeAnalysis(postAnalysis(user, createAnalyzableRecording(user, 1).ID))

	server.WaitForRow("analyses WHERE id = $1 AND report IS NOT NULL", started.ID)
	assert.Len(t, getAnalysis(user, started.ID).Report.Answers, 4)
	assert.Equal(t, 1, server.Model.CountActiveRequests())
}

func TestModelConcurrencySetsParallelRequests(t *testing.T) {
	t.Parallel()
	server := harness.StartServerWith(t, harness.Options{HasModel: true, Environment: map[string]string{"LLM_CONCURRENCY": "3"}})
	server.Model.SetSettings(fakellm.Settings{Mode: fakellm.ModeHang})
	user := server.NewUser()

	started := decodeAnalysis(postAnalysis(user, createAnalyzableRecording(user, 1).ID))

	waitForModelRequests(t, server.Model, 3)
	assert.Equal(t, []string{"writing", "writing", "writing", "pending"}, listNarrativeStatuses(getAnalysis(user, started.ID)))
}

func TestAnotherProcessResumesAnalysisAfterShutdown(t *testing.T) {
	t.Parallel()
	for expectedStatus, hasModel := range map[string]bool{"accepted": true, "skipped": false} {
		t.Run(expectedStatus, func(t *testing.T) {
			t.Parallel()
			first := startModelServer(t, fakellm.ModeHang)
			startBlockedAnalysis(t, first, first.NewUser())

			first.Stop()
			second := harness.StartServerWith(t, harness.Options{Peer: first, HasModel: hasModel})

			second.WaitForRow("analyses WHERE status = 'completed'")
			assert.Equal(t, 4, second.CountRows("narratives WHERE status = $1", expectedStatus))
		})
	}
}

func TestReconcileKeepsAnalysisThatHasJob(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	user := server.NewUser()
	blocked := startBlockedAnalysis(t, server, user)

	runReconcileJob(t, server)

	assert.Equal(t, openapi.AnalysisStatusRunning, getAnalysis(user, blocked.ID).Status)
}

func TestReconcileFailsAnalysisWhoseJobsWereDiscarded(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	user := server.NewUser()
	blocked := startBlockedAnalysis(t, server, user)
	server.Exec(`UPDATE river_job SET state = 'discarded', finalized_at = now() WHERE args ? 'analysis_id'`)

	runReconcileJob(t, server)

	failed := getAnalysis(user, blocked.ID)
	assert.Equal(t, new(openapi.AnalysisFailureInternalError), failed.Failure)
	assert.Equal(t, blocked.Report, failed.Report)
	assert.NotContains(t, listNarrativeStatuses(failed), "writing")
}

func TestAnalysisThatFailedWithoutReportCanOnlyBeRetried(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	original := runNewAnalysis(t, user)
	server.Exec(`UPDATE analyses SET status = 'failed', failure = 'internal_error', report = NULL`)

	user.Post(getAnalysisPath(original.ID)+"/complete", nil).RequireReason(openapi.ErrorReasonReportNotReady)
	user.Post(getAnalysisPath(original.ID)+"/retry", nil).RequireSuccess()

	assert.Equal(t, original.Report, waitForAnalysis(t, user, original.ID).Report)
}

func TestRepeatedReportJobWritesNothing(t *testing.T) {
	t.Parallel()
	server := startModelServer(t, fakellm.ModeHang)
	user := server.NewUser()
	blocked := startBlockedAnalysis(t, server, user)
	server.Exec(`DELETE FROM papers`)

	err := analysis.WriteReport(t.Context(), server.Pool, server.Jobs, analysis.Run{AnalysisID: blocked.ID, RunNumber: 1})

	require.ErrorIs(t, err, apperror.ErrNotFound)
	assert.Equal(t, blocked.Report, getAnalysis(user, blocked.ID).Report)
	assert.Equal(t, 4, server.CountRows("river_job WHERE kind = 'write_narrative'"))
}

func TestJobDoesNotDeadlockWithSubjectDeletion(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	pending := analysis.Run{AnalysisID: runNewAnalysis(t, server.NewUser()).ID, RunNumber: 1}
	server.Stop()
	server.Exec(`UPDATE analyses SET status = 'queued', report = NULL`)
	var job errgroup.Group

	err := pgx.BeginFunc(t.Context(), server.Pool, func(tx pgx.Tx) error {
		require.NoError(t, database.ExecOne(t.Context(), tx, `SELECT FROM subjects FOR UPDATE`))
		job.Go(func() error { return analysis.WriteReport(t.Context(), server.Pool, server.Jobs, pending) })
		server.WaitForBlockedQuery("subjects")
		return database.ExecOne(t.Context(), tx, `DELETE FROM subjects`)
	})

	require.NoError(t, err)
	assert.ErrorIs(t, job.Wait(), apperror.ErrNotFound)
}

package test

import (
	"context"
	"crypto/sha256"
	"encoding/hex"
	"encoding/json"
	"math/rand/v2"
	"net/http"
	"os"
	"path/filepath"
	"strings"
	"sync"
	"sync/atomic"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5/pgxpool"
	"github.com/stretchr/testify/require"

	"pado/dev/seed"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/test/harness"
)

// crashWorkload registers and analyses subjects on two processes, and keeps the IDs of the acknowledged writes.
type crashWorkload struct {
	pool      *pgxpool.Pool
	export    []byte
	processes [2]atomic.Pointer[harness.Process]

	mutex           sync.Mutex
	acknowledgedIDs map[string][]uuid.UUID
}

// trySend reports whether a random process acknowledged request.
func (w *crashWorkload) trySend(client *harness.Client, request *http.Request, responseBody any) bool {
	request.URL.Host = strings.TrimPrefix(w.processes[rand.N(2)].Load().URL, "http://")
	response, err := client.HTTPClient.Do(request)
	if err != nil {
		return false
	}
	defer response.Body.Close()
	return response.StatusCode == http.StatusOK && json.NewDecoder(response.Body).Decode(responseBody) == nil
}

func (w *crashWorkload) addAcknowledgedID(table string, id uuid.UUID) {
	w.mutex.Lock()
	defer w.mutex.Unlock()
	w.acknowledgedIDs[table] = append(w.acknowledgedIDs[table], id)
}

// registerAndAnalyze does the four steps as a new user, and gives up at the first unacknowledged request.
func (w *crashWorkload) registerAndAnalyze(ctx context.Context, client *harness.Client) {
	_, keys, err := seed.CreateLoggedInAccount(ctx, w.pool, openapi.RoleUser)
	if err != nil {
		return
	}
	client.SetCookie("access_key", keys.AccessKey)

	var created openapi.SubjectResponse
	if !w.trySend(client, client.NewJSONRequest(http.MethodPost, "/subjects", newSubjectInput()), &created) {
		return
	}
	subject := created.Subject
	w.addAcknowledgedID("subjects", subject.ID)

	update := openapi.ClinicalDataUpdate{Version: subject.Version, VisitID: subject.Visits[0].ID, ClinicalData: newClinicalData()}
	if !w.trySend(client, client.NewJSONRequest(http.MethodPut, getSubjectPath(subject.ID)+"/clinical_data", update), &created) {
		return
	}
	w.addAcknowledgedID("(SELECT id FROM visits WHERE clinical_data IS NOT NULL) AS visits", update.VisitID)

	var uploaded openapi.RecordingResponse
	file := harness.File{FieldName: "file", FileName: "export.tdt", Content: w.export}
	if !w.trySend(client, client.NewFormRequest(http.MethodPost, getSubjectPath(subject.ID)+"/recordings", nil, file), &uploaded) {
		return
	}
	w.addAcknowledgedID("recordings", uploaded.Recording.ID)

	var started openapi.AnalysisResponse
	if w.trySend(client, client.NewJSONRequest(http.MethodPost, getRecordingPath(uploaded.Recording.ID)+"/analysis", nil), &started) {
		w.addAcknowledgedID("analyses", started.Analysis.ID)
	}
}

func (w *crashWorkload) countRows(t *testing.T, from string, arguments ...any) int {
	rowCount, err := database.QueryValue[int](t.Context(), w.pool, "SELECT count(*) FROM "+from, arguments...)
	require.NoError(t, err)
	return rowCount
}

// runWithFaults kills a process 20 times while 4 clients work, and drops all database connections after every fourth.
func (w *crashWorkload) runWithFaults(t *testing.T, deployment *harness.Deployment) {
	const killCount, clientCount, maxSubjectsPerClient = 20, 4, 5000
	for index := range w.processes {
		w.processes[index].Store(deployment.StartProcess())
	}
	var clients sync.WaitGroup
	defer clients.Wait()
	ctx, cancel := context.WithCancel(t.Context())
	defer cancel()
	for range clientCount {
		client := harness.NewClient(t, w.processes[0].Load().URL)
		clients.Go(func() {
			for index := 0; index < maxSubjectsPerClient && ctx.Err() == nil; index++ {
				w.registerAndAnalyze(ctx, client)
			}
		})
	}

	for killIndex := range killCount {
		previousCount := w.countRows(t, "analyses")
		require.Eventually(t, func() bool { return w.countRows(t, "analyses") > previousCount+2 }, time.Minute, 5*time.Millisecond)
		process := &w.processes[killIndex%2]
		require.ErrorContains(t, process.Load().Stop(os.Kill), "killed")
		if killIndex%4 == 0 {
			_, err := w.pool.Exec(ctx, `
				SELECT pg_terminate_backend(pid) FROM pg_stat_activity
				WHERE datname = current_database() AND application_name = 'crash_test'`)
			require.NoError(t, err)
		}
		process.Store(deployment.StartProcess())
	}
}

func TestRecoveryFromKilledProcessesAndDroppedConnections(t *testing.T) {
	t.Parallel()
	databaseURL, pool := harness.CreateDatabase(t)
	_, err := pool.Exec(t.Context(), `
		CREATE TABLE report_writes (analysis_id uuid);
		CREATE FUNCTION record_report_write() RETURNS trigger LANGUAGE plpgsql AS
			'BEGIN INSERT INTO report_writes VALUES (NEW.id); RETURN NULL; END';
		CREATE TRIGGER record_report_write AFTER UPDATE OF report ON analyses
			FOR EACH ROW EXECUTE FUNCTION record_report_write()`)
	require.NoError(t, err)
	deployment := harness.NewDeployment(t, databaseURL, "PGAPPNAME=crash_test", "JOB_TIMEOUT=10s", "JOB_RESCUE_AFTER=10s", "JOB_MAX_ATTEMPTS=10")
	workload := &crashWorkload{pool: pool, export: mustReadSample("frontal_theta"), acknowledgedIDs: map[string][]uuid.UUID{}}

	workload.runWithFaults(t, deployment)

	t.Run("no acknowledged write is lost", func(t *testing.T) {
		require.Len(t, workload.acknowledgedIDs, 4)
		for table, ids := range workload.acknowledgedIDs {
			require.Equal(t, len(ids), workload.countRows(t, table+" WHERE id = ANY($1)", ids), table)
		}
	})

	t.Run("every recording has its whole file", func(t *testing.T) {
		type storedFile struct{ Path, ContentSHA256 string }
		files, err := database.QueryAll[storedFile](t.Context(), pool,
			`SELECT installation.id || '/' || file_key AS path, content_sha256 FROM recordings, installation`)
		require.NoError(t, err)
		require.NotEmpty(t, files)
		for _, file := range files {
			content, err := os.ReadFile(filepath.Join(deployment.UploadDirectory, file.Path))
			require.NoError(t, err)
			digest := sha256.Sum256(content)
			require.Equal(t, file.ContentSHA256, hex.EncodeToString(digest[:]))
		}
	})

	t.Run("every analysis completes", func(t *testing.T) {
		const unfinishedAnalyses = "analyses WHERE status <> 'completed'"
		t.Logf("%d of %d analyses are unfinished after the last kill", workload.countRows(t, unfinishedAnalyses), workload.countRows(t, "analyses"))
		require.Eventually(t, func() bool { return workload.countRows(t, unfinishedAnalyses) == 0 }, 4*time.Minute, 250*time.Millisecond)
	})

	t.Run("each report is written once", func(t *testing.T) {
		require.Equal(t, workload.countRows(t, "analyses"), workload.countRows(t, "report_writes"))
	})
}

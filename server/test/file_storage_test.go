package test

import (
	"os"
	"path/filepath"
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"pado/internal/cleanup"
	"pado/internal/database"
	"pado/test/harness"
)

func runCleanup(t *testing.T, server *harness.Server) {
	worker := cleanup.Worker{Pool: server.Pool, Files: server.Files}
	require.NoError(t, worker.Work(t.Context(), nil))
}

func backdateStoredFiles(t *testing.T, server *harness.Server) {
	paths, err := filepath.Glob(filepath.Join(server.Config.UploadDirectory, "*", "*"))
	require.NoError(t, err)
	for _, path := range paths {
		require.NoError(t, os.Chtimes(path, time.Time{}, time.Now().AddDate(0, 0, -1)))
	}
}

func TestCleanupRemovesOrphanedFileOnlyOnceItIsOld(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	_, err := server.Files.Save([]byte("orphan"))
	require.NoError(t, err)

	runCleanup(t, server)
	require.Equal(t, 1, server.CountFiles())

	backdateStoredFiles(t, server)
	runCleanup(t, server)
	require.Zero(t, server.CountFiles())
}

func TestCleanupKeepsReferencedFile(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	createAnalyzableRecording(server.NewUser(), 1)
	backdateStoredFiles(t, server)

	runCleanup(t, server)

	require.Equal(t, 1, server.CountFiles())
}

func TestCleanupKeepsFilesOfAnotherDatabase(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	createAnalyzableRecording(server.NewUser(), 1)
	server.Stop()
	backdateStoredFiles(t, server)
	server.Exec(`DELETE FROM users; UPDATE installation SET id = gen_random_uuid()`)

	runCleanup(t, harness.StartServerWith(t, harness.Options{Peer: server}))

	require.Equal(t, 1, server.CountFiles())
}

func TestReferencedFilesViewCoversEveryFileKeyColumn(t *testing.T) {
	t.Parallel()
	_, pool := harness.CreateDatabase(t)

	uncoveredTables, err := database.QueryValues[string](t.Context(), pool, `
		SELECT table_name FROM information_schema.columns WHERE column_name = 'file_key' AND table_name <> 'referenced_files'
		EXCEPT SELECT table_name FROM information_schema.view_column_usage WHERE view_name = 'referenced_files'`)

	require.NoError(t, err)
	require.Empty(t, uncoveredTables)
}

func TestCleanupRemovesExpiredLogin(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	server.NewUser()
	advanceAuthClock(server, 48*time.Hour)

	runCleanup(t, server)

	require.Zero(t, server.CountRows("sessions"))
}

package test

import (
	"testing"

	"github.com/jackc/pgx/v5/stdlib"
	"github.com/pressly/goose/v3"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/openapi"
	"pado/migrations"
	"pado/test/harness"
)

// reapplyMigrations reverts the schema to version and migrates it again, so that the later migrations run on stored rows.
func reapplyMigrations(t *testing.T, server *harness.Server, version int64) {
	t.Helper()
	db := stdlib.OpenDBFromPool(server.Pool)
	defer db.Close()
	provider, err := goose.NewProvider(goose.DialectPostgres, db, migrations.Files)
	require.NoError(t, err)
	_, err = provider.DownTo(t.Context(), version)
	require.NoError(t, err)
	_, err = provider.Up(t.Context())
	require.NoError(t, err)
}

func TestStatusCountsTheFinalReportsThatPrecedeItsMigration(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	final := finalizeAnalysis(user, runNewAnalysis(t, user))

	reapplyMigrations(t, server, 12)

	assert.Equal(t, openapi.SubjectStatusFinalized, getSubject(user, final.SubjectID).Status)
}

func TestListsFindTheRowsThatPrecedeTheirMigrations(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	owner, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	registerSubject(owner, newNamedSubjectInput("KIM", "연구-1"))
	registerSubject(owner, newNamedSubjectInput("LEE", ""))
	server.Exec(`UPDATE users SET name = '홍길동' WHERE id = $1`, owner.Actor.UserID)
	server.Exec(`INSERT INTO notices (title, body) VALUES ('점검 안내', 'Tonight')`)
	server.Exec(`INSERT INTO inquiries (author_id, title, content) VALUES ($1, '인쇄 문의', '')`, owner.Actor.UserID)

	reapplyMigrations(t, server, 12)

	for path, expectedCount := range map[string]int{
		"/subjects": 2, "/subjects?search=연구": 1, "/subjects?search=길동": 2, "/admin/accounts?search=홍": 1,
		"/notices?search=점검": 1, "/inquiries?search=인쇄": 1, "/admin/papers?search=abela-2018": 1,
	} {
		list := harness.Decode[map[string]any](root.Get(path))
		assert.EqualValues(t, expectedCount, list["total_count"], path)
		assert.Len(t, list["items"], expectedCount, path)
	}
}

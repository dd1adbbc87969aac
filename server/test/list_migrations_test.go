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

func TestListsFindTheRowsThatPrecedeTheirMigrations(t *testing.T) {
	t.Parallel()
	const searchVersion, pagingVersion = 13, 14
	server := harness.StartServer(t)
	owner, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	db := stdlib.OpenDBFromPool(server.Pool)
	defer db.Close()
	provider, err := goose.NewProvider(goose.DialectPostgres, db, migrations.Files)
	require.NoError(t, err)
	applyVersions := func(isUp bool, versions ...int64) {
		for _, version := range versions {
			_, err := provider.ApplyVersion(t.Context(), version, isUp)
			require.NoError(t, err)
		}
	}

	applyVersions(false, pagingVersion, searchVersion)
	registerSubject(owner, newNamedSubjectInput("KIM", "연구-1"))
	registerSubject(owner, newNamedSubjectInput("LEE", ""))
	server.Exec(`UPDATE users SET name = '홍길동' WHERE id = $1`, owner.Actor.UserID)
	server.Exec(`INSERT INTO notices (title, body) VALUES ('점검 안내', 'Tonight')`)
	server.Exec(`INSERT INTO inquiries (author_id, title, content) VALUES ($1, '인쇄 문의', '')`, owner.Actor.UserID)
	applyVersions(true, searchVersion, pagingVersion)

	for path, expectedCount := range map[string]int{
		"/subjects": 2, "/subjects?search=연구": 1, "/subjects?search=길동": 2, "/admin/accounts?search=홍": 1,
		"/notices?search=점검": 1, "/inquiries?search=인쇄": 1, "/admin/papers?search=abela-2018": 1,
	} {
		list := harness.Decode[map[string]any](root.Get(path))
		assert.EqualValues(t, expectedCount, list["total_count"], path)
		assert.Len(t, list["items"], expectedCount, path)
	}
}

package test

import (
	"encoding/json"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/literature"
	"pado/internal/openapi"
	"pado/test/harness"
)

func TestPaperImportAddsAndReplacesByID(t *testing.T) {
	t.Parallel()
	root := harness.StartServer(t).NewAccount(openapi.RoleRoot)
	disabled := findPaperEntry(t, root, "loo-2013")
	setPaperStatus(root, disabled, openapi.PaperStatusDisabled)

	response := postPaperImport(root, newPaper("first-2030"), newPaper("second-2030"), newPaper("loo-2013"), literature.GetBundled()[0])

	assert.Equal(t, openapi.PaperImportCounts{Added: 2, Updated: 1, Unchanged: 1}, harness.Decode[openapi.PaperImportResponse](response).Counts)
	replaced := findPaperEntry(t, root, "loo-2013")
	assert.Equal(t, newPaper("loo-2013"), replaced.Paper)
	assert.Equal(t, openapi.PaperStatusDisabled, replaced.Status)
	putPaper(root, disabled).RequireReason(openapi.ErrorReasonEditConflict)
}

func TestExportOfTheBundledPapersImportsUnchanged(t *testing.T) {
	t.Parallel()
	root := harness.StartServer(t).NewAccount(openapi.RoleRoot)

	response := root.Post(papersPath+"/import", json.RawMessage(root.Get(papersPath+"/export").Body))

	assert.Equal(t, openapi.PaperImportCounts{Unchanged: len(literature.GetBundled())}, harness.Decode[openapi.PaperImportResponse](response).Counts)
}

func TestPaperImportThatFailsAfterWritingChangesNothing(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root := server.NewAccount(openapi.RoleRoot)
	libraryBefore := root.Get(papersPath + "/export").Body
	server.Exec(`ALTER TABLE audit_events ADD CHECK (action <> 'import')`)

	postPaperImport(root, newPaper("tester-2030"), newPaper("loo-2013")).RequireCode(openapi.CodeInternalError)

	assert.Equal(t, libraryBefore, root.Get(papersPath+"/export").Body)
}

func TestDuringAPaperImportAnalysesUseThePreviousLibrary(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root := server.NewAccount(openapi.RoleRoot)
	blockingTx, err := server.Pool.Begin(t.Context())
	require.NoError(t, err)
	defer func() { _ = blockingTx.Rollback(t.Context()) }()
	_, err = blockingTx.Exec(t.Context(), `SELECT FROM papers WHERE paper_id = 'loo-2013' FOR UPDATE`)
	require.NoError(t, err)

	importResponse := make(chan *harness.Response, 1)
	go func() { importResponse <- postPaperImport(root, newPaper("tester-2030"), newPaper("loo-2013")) }()
	server.WaitForBlockedQuery("INSERT INTO papers")

	assert.True(t, listPapers(root, "").IsImporting)
	postPaperImport(root, newPaper("other-2030")).RequireReason(openapi.ErrorReasonPaperUpdateInProgress)
	citedIDs := listCitedPaperIDs(runNewAnalysis(t, server.NewUser()))
	assert.Contains(t, citedIDs, "loo-2013")
	assert.NotContains(t, citedIDs, "tester-2030")

	require.NoError(t, blockingTx.Rollback(t.Context()))
	(<-importResponse).RequireSuccess()
	assert.False(t, listPapers(root, "").IsImporting)
}

package test

import (
	"io"
	"net/http"
	"os"
	"regexp"
	"strings"
	"testing"
	"testing/fstest"

	"github.com/stretchr/testify/require"

	"pado/test/harness"
)

type fetchedFile struct {
	status       int
	header       http.Header
	body         string
	isCompressed bool
}

func fetchURL(t testing.TB, url string) fetchedFile {
	t.Helper()
	response, err := http.Get(url)
	require.NoError(t, err)
	defer response.Body.Close()
	body, err := io.ReadAll(response.Body)
	require.NoError(t, err)
	return fetchedFile{response.StatusCode, response.Header, string(body), response.Uncompressed}
}

func TestStaticFiles(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	const page = `<!doctype html><title>Pado</title><meta property="csp-nonce" nonce="CSP_NONCE">`
	require.NoError(t, os.CopyFS(server.Config.StaticDirectory, fstest.MapFS{
		"index.html":        {Data: []byte(page)},
		"assets/app-123.js": {Data: []byte(strings.Repeat("void 0;", 1000))},
	}))

	t.Run("a route of the app gets the page", func(t *testing.T) {
		require.Contains(t, fetchURL(t, server.URL+"/patient/info").body, "<title>Pado</title>")
	})

	t.Run("an asset is compressed", func(t *testing.T) {
		require.True(t, fetchURL(t, server.URL+"/assets/app-123.js").isCompressed)
	})

	t.Run("an asset is cacheable", func(t *testing.T) {
		require.Contains(t, fetchURL(t, server.URL+"/assets/app-123.js").header.Get("Cache-Control"), "immutable")
	})

	t.Run("a missing asset is not answered with the page", func(t *testing.T) {
		require.Equal(t, http.StatusNotFound, fetchURL(t, server.URL+"/assets/app-old.js").status)
	})

	t.Run("the page and API responses are not stored", func(t *testing.T) {
		for _, path := range []string{"/", harness.APIPrefix + "/auth/login_check"} {
			require.Equal(t, "no-store", fetchURL(t, server.URL+path).header.Get("Cache-Control"), path)
		}
	})

	t.Run("the page may run only its own scripts", func(t *testing.T) {
		require.Contains(t, fetchURL(t, server.URL).header.Get("Content-Security-Policy"), "script-src 'self';")
	})

	t.Run("the page's policy has no unsafe source", func(t *testing.T) {
		require.NotContains(t, fetchURL(t, server.URL).header.Get("Content-Security-Policy"), "unsafe")
	})

	t.Run("the page's policy allows the nonce in the page", func(t *testing.T) {
		response := fetchURL(t, server.URL)
		nonce := regexp.MustCompile(` nonce="(\w+)"`).FindStringSubmatch(response.body)[1]
		require.Contains(t, response.header.Get("Content-Security-Policy"), "style-src 'self' 'nonce-"+nonce+"'")
	})

	t.Run("each response has a new nonce", func(t *testing.T) {
		require.NotEqual(t, fetchURL(t, server.URL).body, fetchURL(t, server.URL).body)
	})
}

func TestHealthEndpointsAnswerWhileDatabaseIsUp(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)

	require.Equal(t, http.StatusOK, fetchURL(t, server.URL+"/healthz").status)
	require.Equal(t, http.StatusOK, fetchURL(t, server.URL+"/readyz").status)
}

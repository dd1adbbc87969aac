package httpapi

import (
	"crypto/rand"
	"io"
	"io/fs"
	"net/http"
	"os"
	"strings"
)

// noncePlaceholder is the value of html.cspNonce in vite.config.ts.
const noncePlaceholder = "CSP_NONCE"

// serveApp serves the built app from staticDirectory. A path that names no file is a route of the app.
func serveApp(staticDirectory string) http.HandlerFunc {
	files := os.DirFS(staticDirectory)
	return func(w http.ResponseWriter, r *http.Request) {
		if r.Method != http.MethodGet && r.Method != http.MethodHead {
			refuseUnknownOperation(w, r)
			return
		}
		fileName := strings.TrimPrefix(r.URL.Path, "/")
		info, err := fs.Stat(files, fileName)
		isFile := err == nil && !info.IsDir()
		// The name of each file in assets/ has a hash of its content.
		isAsset := strings.HasPrefix(fileName, "assets/")

		switch {
		case isAsset && !isFile:
			http.NotFound(w, r)
		case isAsset:
			w.Header().Set("Cache-Control", "public, max-age=31536000, immutable")
			http.ServeFileFS(w, r, files, fileName)
		case isFile:
			w.Header().Set("Cache-Control", "no-cache")
			http.ServeFileFS(w, r, files, fileName)
		default:
			servePage(w, r, files)
		}
	}
}

// servePage sends index.html with a new nonce. The page keeps no-store, which also keeps its data out of the
// back/forward cache after a logout.
func servePage(w http.ResponseWriter, r *http.Request, files fs.FS) {
	page, err := fs.ReadFile(files, "index.html")
	if err != nil {
		writeError(w, r, err)
		return
	}
	nonce := rand.Text()
	w.Header().Set("Content-Security-Policy", buildPagePolicy(nonce))
	w.Header().Set("Content-Type", "text/html; charset=utf-8")
	_, _ = io.WriteString(w, strings.ReplaceAll(string(page), noncePlaceholder, nonce))
}

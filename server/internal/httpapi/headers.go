package httpapi

import (
	"net/http"
	"strings"
)

// defaultPolicy is the Content-Security-Policy of every response but the app's page.
const defaultPolicy = "default-src 'none'; base-uri 'none'; form-action 'self'; frame-ancestors 'none'"

// toastStyleSources allows the style element of sonner, which takes no nonce and inserts the element empty before it
// fills it. After an upgrade of sonner, the browser tests fail with the new hash in their message.
const toastStyleSources = "'sha256-47DEQpj8HBSa+/TImW+5JCeuQeRkm5NMpJWZG3hSuFU=' 'sha256-StEaX+se6YS7pqjzrzMIA0KaX9zF/8zAhvQXZAe5epY='"

// buildPagePolicy returns the Content-Security-Policy of the app, whose libraries insert style elements with styleNonce.
func buildPagePolicy(styleNonce string) string {
	return strings.Join([]string{
		defaultPolicy,
		"script-src 'self'",
		"style-src 'self' 'nonce-" + styleNonce + "' " + toastStyleSources,
		"img-src 'self' data:",
		"font-src 'self'",
		"connect-src 'self'",
	}, "; ")
}

// setSecurityHeaders sets the headers of every response. Only serveApp overrides any of them.
func setSecurityHeaders(isHTTPS bool) func(http.Handler) http.Handler {
	return func(next http.Handler) http.Handler {
		return http.HandlerFunc(func(w http.ResponseWriter, r *http.Request) {
			header := w.Header()
			header.Set("Cache-Control", "no-store")
			header.Set("Content-Security-Policy", defaultPolicy)
			header.Set("Cross-Origin-Opener-Policy", "same-origin")
			header.Set("Cross-Origin-Resource-Policy", "same-origin")
			header.Set("Permissions-Policy", "camera=(), geolocation=(), microphone=()")
			header.Set("Referrer-Policy", "same-origin")
			header.Set("X-Content-Type-Options", "nosniff")
			header.Set("X-Frame-Options", "DENY")
			if isHTTPS {
				header.Set("Strict-Transport-Security", "max-age=31536000")
			}
			next.ServeHTTP(w, r)
		})
	}
}

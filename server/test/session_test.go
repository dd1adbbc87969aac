package test

import (
	"net/http"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/seed"
	"pado/internal/auth"
	"pado/internal/oauth"
	"pado/internal/openapi"
	"pado/test/harness"
)

func TestLoginSetsHTTPOnlyLaxCookiesAndStoresOnlyHashes(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)

	response := sendLogin(server.NewClient(), server.NewUser().Actor.Email, seed.Password)

	cookies := (&http.Response{Header: response.Header}).Cookies()
	require.Len(t, cookies, 2)
	for _, cookie := range cookies {
		assert.True(t, cookie.HttpOnly)
		assert.Equal(t, http.SameSiteLaxMode, cookie.SameSite)
		assert.Equal(t, 1, server.CountRows(`session_keys WHERE key_hash = sha256($1)`, []byte(cookie.Value)))
	}
}

func TestExpiredAccessKeyIsReissued(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	advanceAuthClock(server, 15*time.Minute)

	user.Get("/auth/session").RequireCode(openapi.CodeAccessKeyReissueRequired)
	user.Get("/auth/access_key_reissue").RequireSuccess()
	user.Get("/auth/session").RequireSuccess()
}

func TestRefreshKeyLastsTwelveHoursFromLastUse(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()

	for range 2 {
		advanceAuthClock(server, 11*time.Hour)
		user.Get("/auth/access_key_reissue").RequireSuccess()
	}
	advanceAuthClock(server, 12*time.Hour)
	user.Get("/auth/access_key_reissue").RequireCode(openapi.CodeRefreshKeyInvalid)
}

func TestRotatedRefreshKeyStopsWorking(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	staleClient := copySessionCookies(server, user)

	user.Get("/auth/access_key_reissue").RequireSuccess()
	advanceAuthClock(server, time.Minute)

	staleClient.Get("/auth/access_key_reissue").RequireCode(openapi.CodeRefreshKeyInvalid)
}

func TestTwoTabsReissuingTogetherBothStayLoggedIn(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	tabs := []*harness.Client{user, copySessionCookies(server, user)}

	harness.SendConcurrently(len(tabs), func(index int) *harness.Response { return tabs[index].Get("/auth/access_key_reissue") })
	advanceAuthClock(server, time.Hour)

	for _, tab := range tabs {
		tab.Get("/auth/access_key_reissue").RequireSuccess()
	}
}

func TestLogoutRevokesOnlyItsOwnSession(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	staleClient, secondSession := copySessionCookies(server, user), startSecondSession(server, user)

	user.Get("/auth/logout").RequireCode(openapi.CodeLogout)

	user.Get("/auth/session").RequireCode(openapi.CodeAccessKeyMissing)
	user.Get("/auth/access_key_reissue").RequireCode(openapi.CodeAccessKeyReissueFalse)
	staleClient.Get("/auth/session").RequireCode(openapi.CodeAccessKeyInvalid)
	staleClient.Get("/auth/access_key_reissue").RequireCode(openapi.CodeRefreshKeyInvalid)
	assert.True(t, isLoggedIn(secondSession))
}

func TestDeleteExpiredRowsKeepsSessionThatCanBeReissued(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	advanceAuthClock(server, 11*time.Hour)

	require.NoError(t, auth.DeleteExpiredRows(t.Context(), server.Pool))

	user.Get("/auth/session").RequireCode(openapi.CodeAccessKeyReissueRequired)
	user.Get("/auth/access_key_reissue").RequireSuccess()
}

func TestDeleteExpiredRowsEmptiesEveryTemporaryTable(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	sendAdminLogin(server.NewClient(), server.NewAccount(openapi.RoleAdmin).Actor.Email, seed.Password).RequireSuccess()
	authorizeAtProvider(t, server.NewClient(), oauth.Google, newVerifiedConsent(unregisteredEmail))
	startPendingSignUp(t, server.NewClient(), newVerifiedConsent(unregisteredEmail))
	tables := []string{"sessions", "session_keys", "verification_codes", "rate_limits", "admin_logins", "oauth_states", "pending_sign_ups"}
	for _, table := range tables {
		require.NotZero(t, server.CountRows(table), table)
	}
	advanceAuthClock(server, 24*time.Hour)

	require.NoError(t, auth.DeleteExpiredRows(t.Context(), server.Pool))

	for _, table := range tables {
		assert.Zero(t, server.CountRows(table), table)
	}
}

func TestRequestForAnotherAccountThanTheSessionsIsRefused(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	user := server.NewUser()
	request := user.NewJSONRequest(http.MethodPost, "/inquiries", openapi.InquiryInput{Title: "Question"})
	request.Header.Set("X-Account-ID", server.NewUser().Actor.UserID.String())

	user.Send(request).RequireReason(openapi.ErrorReasonAccountChanged)

	assert.Zero(t, server.CountRows("inquiries"))
}

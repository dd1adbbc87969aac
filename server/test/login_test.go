package test

import (
	"fmt"
	"strings"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/seed"
	"pado/internal/account"
	"pado/internal/auth"
	"pado/internal/openapi"
	"pado/test/harness"
)

const wrongPassword = "not the password"

func sendWrongPasswords(client *harness.Client, email string, attemptCount int) []*harness.Response {
	return harness.SendConcurrently(attemptCount, func(int) *harness.Response { return sendLogin(client, email, wrongPassword) })
}

// logInFromIP calls the feature directly, because every HTTP client of a test has the loopback address.
func logInFromIP(t *testing.T, server *harness.Server, clientIP, email, password string) error {
	t.Helper()
	_, err := auth.LogIn(t.Context(), server.Pool, openapi.Credentials{Email: email, Password: password}, clientIP)
	return err
}

func TestLoginIgnoresCaseAndSurroundingSpaceOfEmail(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	client := server.NewClient()

	sendLogin(client, " "+strings.ToUpper(server.NewUser().Actor.Email)+" ", seed.Password).RequireSuccess()

	assert.True(t, isLoggedIn(client))
}

func TestFailedLoginRevealsNothingAboutAccount(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	root, suspendedUser, client := server.NewAccount(openapi.RoleRoot), server.NewUser(), server.NewClient()
	root.Post(buildAccountPath(suspendedUser, "/suspend"), nil).RequireSuccess()

	responses := map[string]*harness.Response{
		"unregistered address":          sendLogin(client, unregisteredEmail, seed.Password),
		"wrong password":                sendLogin(client, server.NewUser().Actor.Email, wrongPassword),
		"suspended with wrong password": sendLogin(client, suspendedUser.Actor.Email, wrongPassword),
		"root at the user form":         sendLogin(client, root.Actor.Email, seed.Password),
		"admin at the user form":        sendLogin(client, server.NewAccount(openapi.RoleAdmin).Actor.Email, seed.Password),
		"user at the admin form":        sendAdminLogin(client, server.NewUser().Actor.Email, seed.Password),
	}

	for name, response := range responses {
		assert.JSONEq(t, `{"code": "validation_failed", "reason": "login_mismatch"}`, string(response.Body), name)
	}
	assert.False(t, isLoggedIn(client))
	assert.Equal(t, len(responses), server.CountRows(`audit_events WHERE action = 'login_failure'`))
}

func TestLoginAllowsTenWrongPasswordsWhetherOrNotAddressIsRegistered(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	expectedCounts := map[openapi.ErrorReason]int{openapi.ErrorReasonLoginMismatch: 10, openapi.ErrorReasonTooManyAttempts: 10}

	for _, email := range []string{server.NewUser().Actor.Email, unregisteredEmail} {
		assert.Equal(t, expectedCounts, countRefusalReasons(sendWrongPasswords(server.NewClient(), email, 20)), email)
	}
}

func TestLockoutAffectsOneAccountAtOneIPForFifteenMinutes(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	email, client := server.NewUser().Actor.Email, server.NewClient()

	sendWrongPasswords(client, email, 60)

	sendLogin(client, email, seed.Password).RequireCode(openapi.CodeRateLimited)
	sendLogin(client, server.NewUser().Actor.Email, seed.Password).RequireSuccess()
	require.NoError(t, logInFromIP(t, server, "192.0.2.1", email, seed.Password))
	advanceAuthClock(server, 15*time.Minute)
	sendLogin(client, email, seed.Password).RequireSuccess()
}

func TestAccountAllowsFiftyWrongPasswordsAcrossIPs(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	email := server.NewUser().Actor.Email

	for index := range 50 {
		require.ErrorIs(t, logInFromIP(t, server, fmt.Sprintf("192.0.2.%d", index), email, wrongPassword), auth.ErrLoginMismatch)
	}

	sendLogin(server.NewClient(), email, seed.Password).RequireCode(openapi.CodeRateLimited)
}

func TestExhaustedIPLimitReducesAttemptsButLocksNobodyOut(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	client := server.NewClient()
	sendLogin(client, unregisteredEmail, wrongPassword)
	setAttemptCount(server, "login_ip", 500)

	responses := sendWrongPasswords(client, server.NewUser().Actor.Email, 10)

	assert.Equal(t, 3, countRefusalReasons(responses)[openapi.ErrorReasonLoginMismatch])
	sendLogin(client, server.NewUser().Actor.Email, seed.Password).RequireSuccess()
}

func TestExhaustedIPLimitAuditsOnlyFailuresOfRegisteredAddresses(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	client, actor := server.NewClient(), server.NewUser().Actor
	sendLogin(client, actor.Email, seed.Password).RequireSuccess()
	setAttemptCount(server, "login_ip", 499)

	for _, email := range []string{"first@hospital.test", "second@hospital.test", actor.Email} {
		sendLogin(client, email, wrongPassword).RequireReason(openapi.ErrorReasonLoginMismatch)
	}

	assert.Equal(t, 1, server.CountRows(`audit_events WHERE action = 'login_failure' AND target_id IS NULL`))
	assert.Equal(t, 1, server.CountRows(`audit_events WHERE action = 'login_failure' AND target_id = $1`, actor.UserID))
}

func TestSimultaneousCorrectLoginsAllSucceed(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	email, client := server.NewUser().Actor.Email, server.NewClient()

	responses := harness.SendConcurrently(30, func(int) *harness.Response { return sendLogin(client, email, seed.Password) })

	assert.Equal(t, map[openapi.Code]int{openapi.CodeTrue: 30}, harness.CountCodes(responses))
}

func TestLoginThatRacesWithNewPasswordFails(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	actor := server.NewUser().Actor
	tx, err := server.Pool.Begin(t.Context())
	require.NoError(t, err)
	defer func() { _ = tx.Rollback(t.Context()) }()
	require.NoError(t, account.SetPassword(t.Context(), tx, actor.UserID, actor.UserID, "new hash"))

	loginResult := make(chan error, 1)
	go func() { loginResult <- logInFromIP(t, server, "192.0.2.1", actor.Email, seed.Password) }()
	server.WaitForBlockedQuery("users")
	require.NoError(t, tx.Commit(t.Context()))

	require.ErrorIs(t, <-loginResult, auth.ErrLoginMismatch)
	assert.Zero(t, server.CountRows("sessions"))
}

package test

import (
	"strings"
	"testing"
	"time"

	"github.com/jackc/pgx/v5/pgtype"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/internal/account"
	"pado/internal/oauth"
	"pado/internal/openapi"
	"pado/test/harness"
)

func TestSignUpStoresEveryFieldAndAllConsents(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	client := server.NewClient()
	input := newSignUpInput(strings.ToUpper(unregisteredEmail), requestSignUpCode(t, server))
	input.Profile.Sex = new(openapi.SexFemale)
	input.Profile.BirthDate = &pgtype.Date{Time: time.Date(1985, time.March, 14, 0, 0, 0, 0, time.UTC), Valid: true}
	input.Profile.Contact = "010-1234-5678"

	client.Post("/auth/signup", input).RequireSuccess()

	sendLogin(client, unregisteredEmail, input.Password).RequireSuccess()
	verifySession(t, server, client)
	created := getOwnAccount(client)
	assert.Equal(t, openapi.RoleUser, created.Role)
	assert.Equal(t, input.Profile, created.Profile)
	require.Len(t, created.Consents, 3)
	for index, policy := range listAllPolicies() {
		assert.Equal(t, policy, created.Consents[index].Policy)
		assert.Equal(t, account.PolicyVersion, created.Consents[index].Version)
		assert.True(t, created.CreatedAt.Equal(created.Consents[index].AgreedAt))
	}
}

func TestInvalidSignUpNamesFieldAndKeepsCode(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	client, code := server.NewClient(), requestSignUpCode(t, server)
	nextYear := &pgtype.Date{Time: time.Now().AddDate(1, 0, 0), Valid: true}
	testCases := []struct {
		field          string
		expectedReason openapi.ErrorReason
		changeInput    func(*openapi.SignUpInput)
	}{
		{"agreed_policies", openapi.ErrorReasonConsentRequired, func(input *openapi.SignUpInput) { input.AgreedPolicies[2] = openapi.PolicyService }},
		{"password", openapi.ErrorReasonTooShort, func(input *openapi.SignUpInput) { input.Password = "1234567" }},
		{"password", openapi.ErrorReasonTooLong, func(input *openapi.SignUpInput) { input.Password = strings.Repeat("a", 129) }},
		{"profile.name", openapi.ErrorReasonRequired, func(input *openapi.SignUpInput) { input.Profile.Name = " \u3000" }},
		{"profile.birth_date", openapi.ErrorReasonBirthDateOutOfRange, func(input *openapi.SignUpInput) { input.Profile.BirthDate = nextYear }},
	}

	for _, testCase := range testCases {
		input := newSignUpInput(unregisteredEmail, code)
		testCase.changeInput(&input)
		client.Post("/auth/signup", input).RequireFieldError(testCase.field, testCase.expectedReason)
	}

	sendSignUpCode(client, code).RequireSuccess()
}

func TestSiteDescribesOperatorAndProviders(t *testing.T) {
	t.Parallel()
	server := harness.StartServerWith(t, harness.Options{Environment: map[string]string{"OPERATOR_NAME": "한빛병원", "OPERATOR_CONTACT": "02-000-0000"}})

	site := harness.Decode[openapi.SiteResponse](server.NewClient().Get("/site"))

	assert.Equal(t, "한빛병원", site.OperatorName)
	assert.Equal(t, "02-000-0000", site.OperatorContact)
	assert.Equal(t, []oauth.Provider{oauth.Google, oauth.Kakao}, site.OauthProviders)
}

package app

import (
	"testing"

	"github.com/stretchr/testify/require"
)

func parseConfigWith(name, value string) (Config, error) {
	environment := map[string]string{
		"DATABASE_URL":     "postgres:///pado",
		"PUBLIC_URL":       "https://pado.example.org",
		"SECRET_KEY":       "0123456789abcdef0123456789abcdef",
		"UPLOAD_DIRECTORY": "uploads",
		"STATIC_DIRECTORY": "dist",
	}
	environment[name] = value
	return ParseConfig(environment)
}

func TestServerListensOnLoopbackByDefault(t *testing.T) {
	config, err := parseConfigWith("LISTEN_ADDRESS", "")

	require.NoError(t, err)
	require.Equal(t, "127.0.0.1:8080", config.ListenAddress)
}

func TestRescueFollowsJobTimeoutByDefault(t *testing.T) {
	config, err := parseConfigWith("JOB_TIMEOUT", "5m")
	require.NoError(t, err)
	require.Equal(t, "5m30s", config.Jobs.RescueAfter.String())
}

func TestInvalidVariableIsNamed(t *testing.T) {
	cases := []struct{ name, value string }{
		{"DATABASE_URL", ""},
		{"UPLOAD_DIRECTORY", ""},
		{"JOB_RESCUE_AFTER", "59s"},
		{"SECRET_KEY", "0123456789abcdef0123456789abcde"},
		{"PUBLIC_URL", "http://pado.example.org"},
		{"PUBLIC_URL", "http://localhost.example.org"},
		{"PUBLIC_URL", "pado.example.org"},
		{"PUBLIC_URL", "https://example.org/pado"},
	}
	for _, testCase := range cases {
		_, err := parseConfigWith(testCase.name, testCase.value)
		require.ErrorContains(t, err, testCase.name, testCase.value)
	}
}

func TestPlainHTTPIsAllowedOnLoopback(t *testing.T) {
	for _, publicURL := range []string{"http://localhost:8080", "http://127.0.0.1", "http://[::1]:8080"} {
		_, err := parseConfigWith("PUBLIC_URL", publicURL)
		require.NoError(t, err)
	}
}

func TestPublicURLLosesTrailingSlash(t *testing.T) {
	config, err := parseConfigWith("PUBLIC_URL", "https://pado.example.org/")

	require.NoError(t, err)
	require.Equal(t, "https://pado.example.org", config.PublicURL.String())
}

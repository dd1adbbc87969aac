package mailer_test

import (
	"context"
	"crypto/tls"
	"crypto/x509"
	"net/http/httptest"
	"net/url"
	"strings"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/fakesmtp"
	"pado/internal/mailer"
)

const (
	// certificateHost is a name in the certificate of net/http/httptest.
	certificateHost = "example.com"
	username        = "pado@hospital.test"
	password        = "p@ss:/w#rd?%&+ $"
)

// submission is a fake submission server and the settings of its client.
type submission struct {
	options   fakesmtp.Options
	serverURL url.URL
	rootCAs   *x509.CertPool
}

// newSubmission returns matching settings for STARTTLS and AUTH PLAIN.
func newSubmission() submission {
	certificateSource := httptest.NewTLSServer(nil)
	defer certificateSource.Close()
	rootCAs := x509.NewCertPool()
	rootCAs.AddCert(certificateSource.Certificate())
	return submission{
		options: fakesmtp.Options{
			TLSConfig:      &tls.Config{Certificates: certificateSource.TLS.Certificates},
			AuthMechanisms: []string{"PLAIN"},
			Username:       username,
			Password:       password,
		},
		serverURL: url.URL{Scheme: "smtp", User: url.UserPassword(username, password), Host: certificateHost},
		rootCAs:   rootCAs,
	}
}

// sendMessage returns the number of messages that the server received.
func (s submission) sendMessage(ctx context.Context, t *testing.T) (int, error) {
	t.Helper()
	server, err := fakesmtp.StartWithOptions(t.Context(), s.options)
	require.NoError(t, err)
	config := server.MailerConfig()
	client, err := mailer.NewClient(mailer.Config{ServerURL: s.serverURL.String(), From: config.From})
	require.NoError(t, err)
	client.RedirectConnections(strings.TrimPrefix(config.ServerURL, "smtp://"), s.rootCAs)

	err = client.Send(ctx, mailer.Message{To: recipient})
	return len(server.ListMessages(recipient)), err
}

func enableImplicitTLS(s *submission) {
	s.options.HasImplicitTLS, s.serverURL.Scheme = true, "smtps"
}

func TestSubmissionDeliversMessage(t *testing.T) {
	testCases := map[string]func(*submission){
		"STARTTLS":              func(*submission) {},
		"implicit TLS":          enableImplicitTLS,
		"only LOGIN":            func(s *submission) { s.options.AuthMechanisms = []string{"LOGIN"} },
		"unverifiable CRAM-MD5": func(s *submission) { s.options.AuthMechanisms = []string{"CRAM-MD5", "PLAIN"} },
		"no AUTH extension":     func(s *submission) { s.options.AuthMechanisms = nil },
	}
	for name, changeSettings := range testCases {
		t.Run(name, func(t *testing.T) {
			settings := newSubmission()
			changeSettings(&settings)

			messageCount, err := settings.sendMessage(t.Context(), t)

			require.NoError(t, err)
			assert.Equal(t, 1, messageCount)
		})
	}
}

func TestSubmissionErrorNamesCauseWithoutPassword(t *testing.T) {
	testCases := map[string]struct {
		changeSettings func(*submission)
		expectedError  string
	}{
		"wrong password":        {func(s *submission) { s.options.Password = "other" }, "AUTH: 535"},
		"unsupported mechanism": {func(s *submission) { s.options.AuthMechanisms = []string{"NTLM"} }, `got "NTLM"`},
		"no STARTTLS extension": {func(s *submission) { s.options = fakesmtp.Options{} }, "STARTTLS: 502"},
		"untrusted certificate": {func(s *submission) { s.rootCAs = x509.NewCertPool() }, "unknown authority"},
		"host name mismatch":    {func(s *submission) { s.serverURL.Host = "mail.hospital.test" }, "not mail.hospital.test"},
	}
	for name, testCase := range testCases {
		t.Run(name, func(t *testing.T) {
			settings := newSubmission()
			testCase.changeSettings(&settings)

			messageCount, err := settings.sendMessage(t.Context(), t)

			require.ErrorContains(t, err, testCase.expectedError)
			assert.NotContains(t, err.Error(), password)
			assert.Zero(t, messageCount)
		})
	}
}

func TestSTARTTLSOnImplicitTLSPortTimesOutAtGreeting(t *testing.T) {
	settings := newSubmission()
	settings.options.HasImplicitTLS = true
	ctx, cancel := context.WithTimeout(t.Context(), time.Second)
	defer cancel()

	_, err := settings.sendMessage(ctx, t)

	require.ErrorContains(t, err, "read greeting")
	assert.ErrorContains(t, err, "i/o timeout")
}

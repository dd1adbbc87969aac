package mailer

import (
	"net"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

func TestServerURLRequiresTLSExceptOnLoopback(t *testing.T) {
	testCases := map[string]struct {
		address string
		tlsMode tlsMode
	}{
		"smtp://mail.example":    {"mail.example:587", tlsModeStartTLS},
		"smtp://192.0.2.1:25/":   {"192.0.2.1:25", tlsModeStartTLS},
		"smtps://mail.example":   {"mail.example:465", tlsModeImplicit},
		"smtps://localhost":      {"localhost:465", tlsModeImplicit},
		"smtp://localhost:25":    {"localhost:25", tlsModeNone},
		"smtp://127.0.0.1:10025": {"127.0.0.1:10025", tlsModeNone},
		"smtp://[::1]:25":        {"[::1]:25", tlsModeNone},
	}
	for serverURL, expected := range testCases {
		server, err := parseServerURL(serverURL)

		require.NoError(t, err, serverURL)
		assert.Equal(t, expected.address, server.address, serverURL)
		assert.Equal(t, expected.tlsMode, server.tlsMode, serverURL)
	}
}

func TestAddressLiteralTagsIPv6(t *testing.T) {
	assert.Equal(t, "[192.0.2.1]", formatAddressLiteral(net.ParseIP("192.0.2.1")))
	assert.Equal(t, "[IPv6:2001:db8::1]", formatAddressLiteral(net.ParseIP("2001:db8::1")))
}

func TestServerURLCredentialsAreDecoded(t *testing.T) {
	server, err := parseServerURL("smtp://pado%40hospital.example:p%2Fss@mail.example")

	require.NoError(t, err)
	assert.Equal(t, "pado@hospital.example", server.username)
	assert.Equal(t, "p/ss", server.password)
}

func TestInvalidServerURLIsRefusedWithoutItsPassword(t *testing.T) {
	for _, serverURL := range []string{
		"", "mail.example:25", "https://user:secret@mail.example", "smtp://user:secret@", "smtp://user:secret@mail.example:99999", "smtp://user:secret%@mail.example",
		"smtp://user:a@secret#1@mail.example", "smtp://user:a@secret/1@mail.example", "smtp://user:123?secret@mail.example",
	} {
		_, err := NewClient(Config{ServerURL: serverURL, From: "pado@hospital.example"})

		require.ErrorContains(t, err, "SMTP_URL", serverURL)
		assert.NotContains(t, err.Error(), "secret")
	}
}

func TestInvalidSenderIsRefused(t *testing.T) {
	_, err := NewClient(Config{ServerURL: "smtp://mail.example", From: "Pado"})

	assert.ErrorContains(t, err, "MAIL_FROM")
}

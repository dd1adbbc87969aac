package mailer

import (
	"cmp"
	"crypto/tls"
	"errors"
	"net"
	"net/url"
	"strconv"
)

// Config names the SMTP server and the sender.
type Config struct {
	// ServerURL has the scheme smtp (STARTTLS) or smtps (implicit TLS).
	ServerURL string `env:"SMTP_URL,notEmpty"`
	// From is an address with an optional name, such as "Pado <pado@hospital.example>".
	From string `env:"MAIL_FROM,notEmpty"`
}

var defaultPortByScheme = map[string]string{"smtp": "587", "smtps": "465"}

// errInvalidServerURL omits the received value, which can contain a password.
var errInvalidServerURL = errors.New("SMTP_URL must have the form smtp[s]://[user:password@]host[:port], with user and password percent-encoded")

type tlsMode int

const (
	tlsModeStartTLS tlsMode = iota
	tlsModeImplicit
	tlsModeNone
)

// endpoint is a parsed Config.ServerURL.
type endpoint struct {
	address   string
	tlsMode   tlsMode
	tlsConfig *tls.Config
	username  string
	password  string
}

func parseServerURL(rawURL string) (endpoint, error) {
	serverURL, err := url.Parse(rawURL)
	if err != nil {
		return endpoint{}, errInvalidServerURL
	}
	host := serverURL.Hostname()
	defaultPort, isKnownScheme := defaultPortByScheme[serverURL.Scheme]
	port := cmp.Or(serverURL.Port(), defaultPort)
	if _, err := strconv.ParseUint(port, 10, 16); err != nil || !isKnownScheme || host == "" {
		return endpoint{}, errInvalidServerURL
	}
	// An unencoded "/", "?" or "#" in the password makes a part of the credentials the host.
	if len(serverURL.Path) > 1 || serverURL.RawQuery != "" || serverURL.Fragment != "" {
		return endpoint{}, errInvalidServerURL
	}

	mode := tlsModeStartTLS
	if serverURL.Scheme == "smtps" {
		mode = tlsModeImplicit
	} else if host == "localhost" || net.ParseIP(host).IsLoopback() {
		mode = tlsModeNone
	}
	password, _ := serverURL.User.Password()
	return endpoint{
		address:   net.JoinHostPort(host, port),
		tlsMode:   mode,
		tlsConfig: &tls.Config{ServerName: host},
		username:  serverURL.User.Username(),
		password:  password,
	}, nil
}

package mailer

import (
	"errors"
	"fmt"
	"net/smtp"
	"slices"
	"strings"
)

// authenticateSession selects CRAM-MD5 last, because Cyrus SASL advertises it even when its password
// store cannot verify it.
func (server endpoint) authenticateSession(session *smtp.Client) error {
	hasAuth, parameters := session.Extension("AUTH")
	if !hasAuth || server.username == "" {
		return nil
	}
	switch mechanisms := strings.Fields(strings.ToUpper(parameters)); {
	case slices.Contains(mechanisms, "PLAIN"):
		return session.Auth(smtp.PlainAuth("", server.username, server.password, server.tlsConfig.ServerName))
	case slices.Contains(mechanisms, "LOGIN"):
		return session.Auth(&loginAuth{responses: []string{server.username, server.password}})
	case slices.Contains(mechanisms, "CRAM-MD5"):
		return session.Auth(smtp.CRAMMD5Auth(server.username, server.password))
	default:
		return fmt.Errorf("server must offer PLAIN, LOGIN or CRAM-MD5, got %q", parameters)
	}
}

// loginAuth implements smtp.Auth for LOGIN. It responds in order, because the text of the challenges
// differs between servers.
type loginAuth struct {
	responses []string
}

func (*loginAuth) Start(*smtp.ServerInfo) (string, []byte, error) {
	return "LOGIN", nil, nil
}

func (auth *loginAuth) Next(_ []byte, isChallenge bool) ([]byte, error) {
	if !isChallenge {
		return nil, nil
	}
	if len(auth.responses) == 0 {
		return nil, errors.New("unexpected LOGIN challenge after the password")
	}
	response := auth.responses[0]
	auth.responses = auth.responses[1:]
	return []byte(response), nil
}

package fakesmtp

import (
	"github.com/emersion/go-sasl"
	"github.com/emersion/go-smtp"
)

func (session *session) AuthMechanisms() []string {
	return session.server.options.AuthMechanisms
}

func (session *session) Auth(mechanism string) (sasl.Server, error) {
	switch mechanism {
	case sasl.Plain:
		return sasl.NewPlainServer(func(_, username, password string) error {
			return session.checkCredentials(username, password)
		}), nil
	case sasl.Login:
		return &loginServer{session: session}, nil
	default:
		return nil, smtp.ErrAuthFailed
	}
}

func (session *session) checkCredentials(username, password string) error {
	if options := session.server.options; username != options.Username || password != options.Password {
		return smtp.ErrAuthFailed
	}
	session.isAuthenticated = true
	return nil
}

// loginServer implements sasl.Server for LOGIN.
type loginServer struct {
	session  *session
	username string
}

func (server *loginServer) Next(response []byte) (challenge []byte, isDone bool, err error) {
	switch {
	case response == nil:
		return []byte("Username:"), false, nil
	case server.username == "":
		server.username = string(response)
		return []byte("Password:"), false, nil
	default:
		return nil, true, server.session.checkCredentials(server.username, string(response))
	}
}

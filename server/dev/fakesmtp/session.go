package fakesmtp

import (
	"fmt"
	"io"
	"mime"
	"mime/quotedprintable"
	"net"
	"net/mail"
	"strings"
	"time"

	"github.com/emersion/go-smtp"
)

// Message is a received e-mail, with its subject and body decoded.
type Message struct {
	To         string    `json:"to"`
	Subject    string    `json:"subject"`
	Body       string    `json:"body"`
	ReceivedAt time.Time `json:"received_at"`
}

// session implements smtp.Session for what the mailer sends: quoted-printable text to one recipient.
type session struct {
	server          *Server
	connection      *smtp.Conn
	isAuthenticated bool
	recipient       string
}

func (*session) Reset()        {}
func (*session) Logout() error { return nil }

// Mail checks the EHLO argument as Postfix's reject_non_fqdn_helo_hostname does.
func (session *session) Mail(string, *smtp.MailOptions) error {
	if hostname := session.connection.Hostname(); !strings.ContainsAny(hostname, ".[") {
		return &smtp.SMTPError{Code: 504, Message: fmt.Sprintf("<%s>: Helo command rejected: need fully-qualified hostname", hostname)}
	}
	if len(session.AuthMechanisms()) > 0 && !session.isAuthenticated {
		return smtp.ErrAuthRequired
	}
	return nil
}

func (session *session) Rcpt(recipient string, _ *smtp.RcptOptions) error {
	_, domain, _ := strings.Cut(recipient, "@")
	switch domain {
	case RefusedDomain:
		return &smtp.SMTPError{Code: 550, Message: fmt.Sprintf("<%s>: Recipient address rejected", recipient)}
	case SilentDomain:
		discardUntilClosed(session.connection.Conn())
		return net.ErrClosed
	}
	session.recipient = recipient
	return nil
}

func (session *session) Data(reader io.Reader) error {
	parsed, err := mail.ReadMessage(reader)
	if err != nil {
		return fmt.Errorf("parse message: %w", err)
	}
	subject, err := new(mime.WordDecoder).DecodeHeader(parsed.Header.Get("Subject"))
	if err != nil {
		return fmt.Errorf("decode subject: %w", err)
	}
	body, err := io.ReadAll(quotedprintable.NewReader(parsed.Body))
	if err != nil {
		return fmt.Errorf("decode body: %w", err)
	}
	session.server.addMessage(Message{
		To:         session.recipient,
		Subject:    subject,
		Body:       strings.ReplaceAll(string(body), "\r\n", "\n"),
		ReceivedAt: time.Now(),
	})
	return nil
}

// Package mailer sends plain-text e-mail through the operator's SMTP server.
package mailer

import (
	"context"
	"fmt"
	"net/mail"
	"strings"
	"time"

	gomail "github.com/go-mail/mail/v2"
	"github.com/google/uuid"
)

// sendTimeout bounds a whole SMTP exchange, because a user is waiting for its result.
const sendTimeout = 10 * time.Second

// Message is a plain-text e-mail to one recipient.
type Message struct {
	To      string
	Subject string
	Body    string
}

// Client sends each message over a new connection. It is safe for concurrent use.
type Client struct {
	server endpoint
	from   *mail.Address
}

// NewClient validates config. It does not connect to the server.
func NewClient(config Config) (*Client, error) {
	server, err := parseServerURL(config.ServerURL)
	if err != nil {
		return nil, err
	}
	from, err := mail.ParseAddress(config.From)
	if err != nil {
		return nil, fmt.Errorf("MAIL_FROM must be an e-mail address, got %q: %w", config.From, err)
	}
	return &Client{server: server, from: from}, nil
}

// Send returns when the server has accepted message, or fails at the earlier of the deadline of
// ctx and sendTimeout.
func (client *Client) Send(ctx context.Context, message Message) error {
	ctx, cancel := context.WithTimeout(ctx, sendTimeout)
	defer cancel()
	deadline, _ := ctx.Deadline()

	if err := client.deliverMessage(message, deadline); err != nil {
		// The error is logged, and a server's refusal quotes the recipient's address.
		cause := strings.ReplaceAll(err.Error(), message.To, "recipient")
		return fmt.Errorf("send mail through %s: %s", client.server.address, cause)
	}
	return nil
}

func (client *Client) encodeMessage(message Message) *gomail.Message {
	_, senderDomain, _ := strings.Cut(client.from.Address, "@")
	encoded := gomail.NewMessage()
	encoded.SetAddressHeader("From", client.from.Address, client.from.Name)
	encoded.SetHeader("To", message.To)
	encoded.SetHeader("Subject", message.Subject)
	encoded.SetHeader("Message-ID", fmt.Sprintf("<%s@%s>", uuid.New(), senderDomain))
	encoded.SetHeader("Auto-Submitted", "auto-generated")
	encoded.SetBody("text/plain", message.Body)
	return encoded
}

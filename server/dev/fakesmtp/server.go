// Package fakesmtp is an SMTP server on loopback that keeps messages in memory and shows them on
// an inbox page.
package fakesmtp

import (
	"context"
	"crypto/tls"
	"fmt"
	"io"
	"log"
	"net"
	"slices"
	"strings"
	"sync"

	"github.com/emersion/go-smtp"

	"pado/internal/mailer"
)

// Mode is how the server treats new connections.
type Mode string

// ModeDown closes each connection at once. ModeSilent keeps it open and never sends a greeting.
const (
	ModeUp     Mode = "up"
	ModeDown   Mode = "down"
	ModeSilent Mode = "silent"
)

// Mail to these domains fails in every mode, so tests that share a server need not change its mode.
const (
	RefusedDomain = "refused.test"
	SilentDomain  = "silent.test"
)

// Options add the features of a submission server. The zero value has neither TLS nor AUTH.
type Options struct {
	// TLSConfig enables STARTTLS, or implicit TLS with HasImplicitTLS.
	TLSConfig      *tls.Config
	HasImplicitTLS bool
	// AuthMechanisms are advertised over TLS and make AUTH mandatory. Only PLAIN and LOGIN can succeed.
	AuthMechanisms []string
	Username       string
	Password       string
}

// Server is a running SMTP server.
type Server struct {
	address string
	options Options

	mutex    sync.Mutex
	mode     Mode
	messages []Message
}

// Start listens on a free loopback port until ctx is done.
func Start(ctx context.Context) (*Server, error) {
	return StartWithOptions(ctx, Options{})
}

// StartWithOptions is Start with TLS or AUTH.
func StartWithOptions(ctx context.Context, options Options) (*Server, error) {
	listener, err := new(net.ListenConfig).Listen(ctx, "tcp", "127.0.0.1:0")
	if err != nil {
		return nil, fmt.Errorf("listen for SMTP: %w", err)
	}
	if options.HasImplicitTLS {
		listener = tls.NewListener(listener, options.TLSConfig)
	}
	server := &Server{address: listener.Addr().String(), options: options, mode: ModeUp}

	smtpServer := smtp.NewServer(smtp.BackendFunc(func(connection *smtp.Conn) (smtp.Session, error) {
		return &session{server: server, connection: connection}, nil
	}))
	smtpServer.TLSConfig = options.TLSConfig
	smtpServer.ErrorLog = log.New(io.Discard, "", 0)
	go func() { _ = smtpServer.Serve(modeListener{Listener: listener, server: server}) }()
	context.AfterFunc(ctx, func() { _ = listener.Close() })
	return server, nil
}

// MailerConfig returns the configuration of a client that sends to this server.
func (server *Server) MailerConfig() mailer.Config {
	return mailer.Config{ServerURL: "smtp://" + server.address, From: "Pado <no-reply@pado.test>"}
}

// SetMode applies mode to the connections accepted from now on.
func (server *Server) SetMode(mode Mode) {
	server.mutex.Lock()
	defer server.mutex.Unlock()
	server.mode = mode
}

func (server *Server) getMode() Mode {
	server.mutex.Lock()
	defer server.mutex.Unlock()
	return server.mode
}

// ListMessages returns the messages to recipient, newest first. An empty recipient matches all.
func (server *Server) ListMessages(recipient string) []Message {
	server.mutex.Lock()
	defer server.mutex.Unlock()
	messages := []Message{}
	for _, message := range slices.Backward(server.messages) {
		if recipient == "" || strings.EqualFold(message.To, recipient) {
			messages = append(messages, message)
		}
	}
	return messages
}

func (server *Server) addMessage(message Message) {
	server.mutex.Lock()
	defer server.mutex.Unlock()
	server.messages = append(server.messages, message)
}

// modeListener passes connections on to the SMTP server only in ModeUp.
type modeListener struct {
	net.Listener
	server *Server
}

func (listener modeListener) Accept() (net.Conn, error) {
	for {
		connection, err := listener.Listener.Accept()
		if err != nil {
			return nil, err
		}
		switch listener.server.getMode() {
		case ModeDown:
			_ = connection.Close()
		case ModeSilent:
			go discardUntilClosed(connection)
		default:
			return connection, nil
		}
	}
}

func discardUntilClosed(connection net.Conn) {
	_, _ = io.Copy(io.Discard, connection)
	_ = connection.Close()
}

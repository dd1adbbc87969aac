package mailer

import (
	"crypto/tls"
	"fmt"
	"net"
	"net/smtp"
	"time"
)

func (client *Client) deliverMessage(message Message, deadline time.Time) error {
	dialer := net.Dialer{Deadline: deadline}
	connection, err := dialer.Dial("tcp", client.server.address)
	if err != nil {
		return err
	}
	defer connection.Close()
	if err := connection.SetDeadline(deadline); err != nil {
		return err
	}

	session, err := client.server.startSession(connection)
	if err != nil {
		return err
	}
	if err := session.Mail(client.from.Address); err != nil {
		return fmt.Errorf("MAIL FROM: %w", err)
	}
	if err := session.Rcpt(message.To); err != nil {
		return fmt.Errorf("RCPT TO: %w", err)
	}
	if err := client.writeData(session, message); err != nil {
		return fmt.Errorf("DATA: %w", err)
	}
	_ = session.Quit() // The server has already accepted the message.
	return nil
}

func (client *Client) writeData(session *smtp.Client, message Message) error {
	writer, err := session.Data()
	if err != nil {
		return err
	}
	if _, err := client.encodeMessage(message).WriteTo(writer); err != nil {
		return err
	}
	return writer.Close()
}

// startSession runs the commands that precede MAIL FROM.
func (server endpoint) startSession(connection net.Conn) (*smtp.Client, error) {
	if server.tlsMode == tlsModeImplicit {
		connection = tls.Client(connection, server.tlsConfig)
	}
	session, err := smtp.NewClient(connection, server.tlsConfig.ServerName)
	if err != nil {
		return nil, fmt.Errorf("read greeting: %w", err)
	}
	if err := session.Hello(formatAddressLiteral(connection.LocalAddr().(*net.TCPAddr).IP)); err != nil {
		return nil, fmt.Errorf("EHLO: %w", err)
	}
	if server.tlsMode == tlsModeStartTLS {
		if err := session.StartTLS(server.tlsConfig); err != nil {
			return nil, fmt.Errorf("STARTTLS: %w", err)
		}
	}
	if err := server.authenticateSession(session); err != nil {
		return nil, fmt.Errorf("AUTH: %w", err)
	}
	return session, nil
}

// formatAddressLiteral returns the EHLO argument of a client without a fully qualified domain name
// (RFC 5321, section 4.1.3). A strict server refuses the default of net/smtp, "localhost".
func formatAddressLiteral(ip net.IP) string {
	if ip.To4() == nil {
		return fmt.Sprintf("[IPv6:%s]", ip)
	}
	return fmt.Sprintf("[%s]", ip)
}

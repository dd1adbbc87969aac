package mailer

import "crypto/x509"

// RedirectConnections makes client dial address in place of the configured host, and trust rootCAs.
func (client *Client) RedirectConnections(address string, rootCAs *x509.CertPool) {
	client.server.address = address
	client.server.tlsConfig.RootCAs = rootCAs
}

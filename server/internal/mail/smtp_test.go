package mail_test

import (
	"crypto/tls"
	"crypto/x509"
	"testing"

	"github.com/emersion/go-sasl"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/config"
	"squadra/server/internal/mail"
)

var encryptedSecurities = []config.SMTPSecurity{config.SMTPSecuritySTARTTLS, config.SMTPSecurityTLS}

func sendMessage(t *testing.T, settings config.SMTP) error {
	t.Helper()
	mailer, err := mail.NewSMTPMailer(settings)
	require.NoError(t, err)
	return mailer.Send(t.Context(), mail.Message{To: "anna@studio.example", Subject: "Promemoria", Body: "Testo"})
}

// sendToPlaintextServer sends a message to a server that offers no encryption.
func sendToPlaintextServer(t *testing.T, security config.SMTPSecurity) error {
	t.Helper()
	settings := (&smtpServer{security: config.SMTPSecurityNone, mechanism: sasl.Plain}).start(t)
	settings.Security = security
	return sendMessage(t, settings)
}

func TestSTARTTLSIsMandatory(t *testing.T) {
	require.ErrorContains(t, sendToPlaintextServer(t, config.SMTPSecuritySTARTTLS), "STARTTLS")
}

func TestImplicitTLSRefusesPlaintextServer(t *testing.T) {
	require.ErrorAs(t, sendToPlaintextServer(t, config.SMTPSecurityTLS), new(tls.RecordHeaderError))
}

func TestMessageIsSentEncryptedAndAuthenticated(t *testing.T) {
	for _, security := range encryptedSecurities {
		for _, mechanism := range []string{sasl.Plain, sasl.Login} {
			t.Run(string(security)+"/"+mechanism, func(t *testing.T) {
				server := &smtpServer{security: security, certificate: trustedCertificate, mechanism: mechanism}

				require.NoError(t, sendMessage(t, server.start(t)))

				assert.EqualValues(t, 1, server.encryptedMessageCount.Load())
			})
		}
	}
}

func TestWrongPasswordIsReportedWithoutThePassword(t *testing.T) {
	settings := (&smtpServer{security: config.SMTPSecuritySTARTTLS, certificate: trustedCertificate, mechanism: sasl.Plain}).start(t)
	settings.Password = "another-password"

	err := sendMessage(t, settings)

	require.ErrorContains(t, err, "535")
	assert.NotContains(t, err.Error(), settings.Password)
}

func TestServerWithUntrustedCertificateIsRefused(t *testing.T) {
	for _, security := range encryptedSecurities {
		server := &smtpServer{security: security, certificate: untrustedCertificate, mechanism: sasl.Plain}

		assert.ErrorAs(t, sendMessage(t, server.start(t)), new(x509.UnknownAuthorityError), security)
	}
}

func TestServerWithCertificateOfAnotherHostIsRefused(t *testing.T) {
	for _, security := range encryptedSecurities {
		server := &smtpServer{security: security, certificate: otherHostCertificate, mechanism: sasl.Plain}

		assert.ErrorAs(t, sendMessage(t, server.start(t)), new(x509.HostnameError), security)
	}
}

func TestPasswordIsNotSentWithoutEncryption(t *testing.T) {
	server := &smtpServer{security: config.SMTPSecurityNone, mechanism: sasl.Plain}

	require.Error(t, sendMessage(t, server.start(t)))

	assert.False(t, server.hasReceivedPassword.Load())
}

// Package mail composes the server's e-mails and sends them over SMTP.
package mail

import (
	"cmp"
	"context"
	"fmt"
	netmail "net/mail"

	gomail "github.com/wneessen/go-mail"

	"squadra/server/internal/config"
)

// Message is a plain-text e-mail.
type Message struct {
	// SenderName applies if SMTP_FROM has no name.
	SenderName string
	To         string
	Subject    string
	Body       string
}

// SMTPMailer sends each message over a new connection.
type SMTPMailer struct {
	client *gomail.Client
	sender *netmail.Address
}

// NewSMTPMailer returns an SMTPMailer without connecting.
func NewSMTPMailer(settings config.SMTP) (*SMTPMailer, error) {
	sender, err := netmail.ParseAddress(settings.From)
	if err != nil {
		return nil, fmt.Errorf("parse SMTP_FROM: %w", err)
	}

	options := []gomail.Option{gomail.WithPort(settings.Port)}
	switch settings.Security {
	case config.SMTPSecuritySTARTTLS:
		options = append(options, gomail.WithTLSPolicy(gomail.TLSMandatory))
	case config.SMTPSecurityTLS:
		options = append(options, gomail.WithSSL())
	case config.SMTPSecurityNone:
		options = append(options, gomail.WithTLSPolicy(gomail.NoTLS))
	}
	if settings.Username != "" {
		options = append(options,
			gomail.WithSMTPAuth(gomail.SMTPAuthAutoDiscover), gomail.WithUsername(settings.Username), gomail.WithPassword(settings.Password))
	}
	client, err := gomail.NewClient(settings.Host, options...)
	if err != nil {
		return nil, fmt.Errorf("configure SMTP client for %s: %w", settings.Host, err)
	}
	return &SMTPMailer{client: client, sender: sender}, nil
}

// Send returns nil once the SMTP server has accepted message, even if the connection fails afterwards.
func (m *SMTPMailer) Send(ctx context.Context, message Message) error {
	outgoing := gomail.NewMsg()
	outgoing.FromMailAddress(&netmail.Address{Name: cmp.Or(m.sender.Name, message.SenderName), Address: m.sender.Address})
	outgoing.ToMailAddress(&netmail.Address{Address: message.To})
	outgoing.Subject(message.Subject)
	outgoing.SetBodyString(gomail.TypeTextPlain, message.Body)
	if err := m.client.DialAndSendWithContext(ctx, outgoing); err != nil && !outgoing.IsDelivered() {
		return fmt.Errorf("send e-mail through %s: %w", m.client.ServerAddr(), err)
	}
	return nil
}

//go:debug x509usefallbackroots=1

package mail_test

import (
	"crypto/ecdsa"
	"crypto/elliptic"
	"crypto/rand"
	"crypto/tls"
	"crypto/x509"
	"io"
	"log"
	"net"
	"sync/atomic"
	"testing"
	"time"

	"github.com/emersion/go-sasl"
	"github.com/emersion/go-smtp"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/config"
)

const (
	username = "squadra@studio.example"
	password = "pàssword con spazi"
)

var (
	trustedCertificate   = createCertificate("127.0.0.1")
	otherHostCertificate = createCertificate("127.0.0.2")
	untrustedCertificate = createCertificate("127.0.0.1")
)

// TestMain replaces the system's root certificates, which the go:debug directive above allows.
func TestMain(m *testing.M) {
	roots := x509.NewCertPool()
	roots.AddCert(trustedCertificate.Leaf)
	roots.AddCert(otherHostCertificate.Leaf)
	x509.SetFallbackRoots(roots)
	m.Run()
}

// createCertificate returns a self-signed certificate.
func createCertificate(ipAddress string) tls.Certificate {
	key, err := ecdsa.GenerateKey(elliptic.P256(), rand.Reader)
	if err != nil {
		log.Fatal(err)
	}
	template := &x509.Certificate{IPAddresses: []net.IP{net.ParseIP(ipAddress)}, NotAfter: time.Now().Add(time.Hour)}
	encoded, err := x509.CreateCertificate(rand.Reader, template, template, key.Public(), key)
	if err != nil {
		log.Fatal(err)
	}
	leaf, err := x509.ParseCertificate(encoded)
	if err != nil {
		log.Fatal(err)
	}
	return tls.Certificate{Certificate: [][]byte{encoded}, PrivateKey: key, Leaf: leaf}
}

// smtpServer accepts messages from the authenticated user. It offers authentication also without encryption.
type smtpServer struct {
	security    config.SMTPSecurity
	certificate tls.Certificate
	mechanism   string

	hasReceivedPassword atomic.Bool
	// encryptedMessageCount counts the messages that were accepted over TLS.
	encryptedMessageCount atomic.Int32
}

// start listens on a loopback port, and returns the settings that match the server.
func (s *smtpServer) start(t *testing.T) config.SMTP {
	t.Helper()
	listener, err := net.Listen("tcp", "127.0.0.1:0")
	require.NoError(t, err)
	server := smtp.NewServer(smtp.BackendFunc(func(connection *smtp.Conn) (smtp.Session, error) {
		return &smtpSession{server: s, connection: connection}, nil
	}))
	server.AllowInsecureAuth = true
	server.ErrorLog = log.New(io.Discard, "", 0)
	tlsConfig := &tls.Config{Certificates: []tls.Certificate{s.certificate}}
	if s.security == config.SMTPSecuritySTARTTLS {
		server.TLSConfig = tlsConfig
	}
	if s.security == config.SMTPSecurityTLS {
		listener = tls.NewListener(listener, tlsConfig)
	}
	go func() { _ = server.Serve(listener) }()
	t.Cleanup(func() { _ = listener.Close() })

	port := listener.Addr().(*net.TCPAddr).Port
	return config.SMTP{Host: "127.0.0.1", Port: port, Security: s.security, From: username, Username: username, Password: password}
}

type smtpSession struct {
	server          *smtpServer
	connection      *smtp.Conn
	isAuthenticated bool
}

func (s *smtpSession) Reset()                               {}
func (s *smtpSession) Logout() error                        { return nil }
func (s *smtpSession) Rcpt(string, *smtp.RcptOptions) error { return nil }
func (s *smtpSession) AuthMechanisms() []string             { return []string{s.server.mechanism} }

func (s *smtpSession) Auth(mechanism string) (sasl.Server, error) {
	if mechanism == sasl.Login {
		return &loginServer{authenticate: s.authenticate}, nil
	}
	return sasl.NewPlainServer(func(_, username, password string) error { return s.authenticate(username, password) }), nil
}

func (s *smtpSession) authenticate(actualUsername, actualPassword string) error {
	s.server.hasReceivedPassword.Store(true)
	s.isAuthenticated = actualUsername == username && actualPassword == password
	if !s.isAuthenticated {
		return smtp.ErrAuthFailed
	}
	return nil
}

func (s *smtpSession) Mail(string, *smtp.MailOptions) error {
	if !s.isAuthenticated {
		return smtp.ErrAuthRequired
	}
	return nil
}

func (s *smtpSession) Data(io.Reader) error {
	if _, isEncrypted := s.connection.TLSConnectionState(); isEncrypted {
		s.server.encryptedMessageCount.Add(1)
	}
	return nil
}

// loginServer implements the LOGIN mechanism, for which go-sasl has no server.
type loginServer struct {
	authenticate func(username, password string) error
	username     []byte
}

func (l *loginServer) Next(response []byte) (challenge []byte, isDone bool, err error) {
	switch {
	case response == nil:
		return []byte("Username:"), false, nil
	case l.username == nil:
		l.username = response
		return []byte("Password:"), false, nil
	default:
		return nil, true, l.authenticate(string(l.username), string(response))
	}
}

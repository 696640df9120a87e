// Package api implements the HTTP interface that openapi.yaml defines.
package api

import (
	"context"
	"fmt"
	"log/slog"
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/auth"
	"squadra/server/internal/config"
	"squadra/server/internal/live"
	"squadra/server/internal/mail"
	"squadra/server/internal/media"
	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
	"squadra/server/internal/version"
	"squadra/server/internal/visitreport"
)

// Server holds the dependencies of the route handlers.
type Server struct {
	Config         config.Config
	Logger         *slog.Logger
	Store          *store.Store
	Storage        *media.Storage
	Authenticator  *auth.Authenticator
	Converter      *media.Converter
	ReportRenderer *report.Renderer
	ReportIssuer   *visitreport.Issuer
	Hub            *live.Hub
	// CanSendEmail reports whether the jobs have a mailer.
	CanSendEmail func() bool
	// SendEmail bypasses the job queue. It needs CanSendEmail.
	SendEmail func(context.Context, mail.Message) error
	// PingJobQueue returns an error unless Redis answers.
	PingJobQueue func(context.Context) error
	// RelyingParty is nil when the settings name no domain for passkeys.
	RelyingParty *auth.RelyingParty
}

// NewHandler returns the router with all middleware.
func (s *Server) NewHandler() (http.Handler, error) {
	router := echo.New()
	router.HTTPErrorHandler = s.handleError
	router.IPExtractor = newIPExtractor(s.Config.TrustedProxies)

	validateRequest, err := getRequestValidator()
	if err != nil {
		return nil, err
	}
	// The validator buffers the body, so authentication and the body limit precede it.
	router.Use(
		s.newRequestLogger(),
		newPanicRecovery(),
		setSecurityHeaders,
		newRequestTimeout(),
		s.newAuthentication(),
		s.requireSessionCookie,
		newBodyLimit(),
		validateRequest,
	)
	openapi.RegisterHandlers(router, s)
	return compressJSON(router)
}

// GetHealth implements GET /healthz.
func (s *Server) GetHealth(c echo.Context) error {
	if err := s.Store.Ping(getContext(c)); err != nil {
		return fmt.Errorf("ping database: %w", err)
	}
	if err := s.Storage.CheckAvailable(); err != nil {
		return err
	}
	return c.JSON(http.StatusOK, map[string]string{"status": "ok", "version": version.Number})
}

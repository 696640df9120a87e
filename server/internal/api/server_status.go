package api

import (
	"context"
	"net/http"
	"time"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/mail"
	"squadra/server/internal/openapi"
	"squadra/server/internal/version"
)

const jobQueuePingTimeout = 2 * time.Second

// GetServerStatus implements GET /server-status.
func (s *Server) GetServerStatus(c echo.Context) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	freeBytes, totalBytes, err := s.Storage.GetDiskSpace()
	if err != nil {
		return err
	}
	pendingCounts, err := s.Store.CountPendingJobs(getContext(c))
	if err != nil {
		return err
	}
	pingContext, cancel := context.WithTimeout(getContext(c), jobQueuePingTimeout)
	defer cancel()
	return c.JSON(http.StatusOK, openapi.ServerStatus{
		Version:               version.Number,
		FreeDiskBytes:         freeBytes,
		TotalDiskBytes:        totalBytes,
		CanSendEmail:          s.CanSendEmail(),
		IsJobQueueReachable:   s.PingJobQueue(pingContext) == nil,
		PendingEmailCount:     pendingCounts.EmailCount,
		PendingThumbnailCount: pendingCounts.ThumbnailCount,
		HasVips:               s.Converter.HasVips(),
	})
}

// SendTestEmail implements POST /test-email.
func (s *Server) SendTestEmail(c echo.Context) error {
	studio, err := s.getStudioAsAdministrator(c)
	if err != nil {
		return err
	}
	if !s.CanSendEmail() {
		return errMailUnavailable
	}
	message := mail.NewComposer(getViewer(c), s.Config.Studio.TimeZone).ComposeTest(studio.Name)
	message.SenderName = studio.Name
	var result openapi.TestEmailResult
	if err := s.SendEmail(getContext(c), message); err != nil {
		result.Failure = new(err.Error())
	}
	return c.JSON(http.StatusOK, result)
}

package api

import (
	"compress/gzip"
	"context"
	"errors"
	"fmt"
	"log/slog"
	"net"
	"net/http"
	"net/netip"
	"slices"
	"time"

	"github.com/klauspost/compress/gzhttp"
	"github.com/labstack/echo/v4"
	"github.com/labstack/echo/v4/middleware"

	"squadra/server/internal/importer"
	"squadra/server/internal/logging"
)

const (
	maxJSONBodySize      = "1M"
	maxSiteVisitBodySize = "8M"
	requestTimeout       = 25 * time.Second

	uploadContentRoute = "/uploads/:id/content"
)

// streamingRoutes carry binary data or a WebSocket. They set their own deadlines.
var streamingRoutes = []string{
	uploadContentRoute,
	"/studio/logo",
	"/archives/:id",
	"/files/:id/content",
	"/files/:id/thumbnail",
	"/files/:id/preview",
	"/files/:id/flattened",
	"/observation-report",
	"/observation-workbook",
	"/observations/:id/pdf",
	"/record-export",
	"/site-visits/:id/report",
	"/plans/:id/image",
	"/plans/:id/thumbnail",
	"/projects/:id/photo-report",
	"/live",
}

func isStreamingRoute(c echo.Context) bool {
	return slices.Contains(streamingRoutes, c.Path()) || isSiteVisitCreation(c) || hasSpreadsheetBody(c)
}

func hasSpreadsheetBody(c echo.Context) bool {
	return c.Path() == "/import-previews" || (c.Path() == "/imports/:id" && c.Request().Method == http.MethodPut)
}

func isSiteVisitCreation(c echo.Context) bool {
	return c.Path() == "/site-visits" && c.Request().Method == http.MethodPost
}

// isUploadContentRoute reports whether the handler streams the body through openFilePart, which limits its size.
func isUploadContentRoute(c echo.Context) bool {
	return c.Path() == uploadContentRoute || (c.Path() == "/studio/logo" && c.Request().Method == http.MethodPut)
}

// newIPExtractor accepts X-Forwarded-For only from trustedProxies.
func newIPExtractor(trustedProxies []netip.Prefix) echo.IPExtractor {
	options := []echo.TrustOption{echo.TrustLoopback(false), echo.TrustLinkLocal(false), echo.TrustPrivateNet(false)}
	for _, prefix := range trustedProxies {
		network := &net.IPNet{IP: prefix.Masked().Addr().AsSlice(), Mask: net.CIDRMask(prefix.Bits(), prefix.Addr().BitLen())}
		options = append(options, echo.TrustIPRange(network))
	}
	return echo.ExtractIPFromXFFHeader(options...)
}

// newRequestLogger logs the route pattern instead of the URL, which can contain search text.
func (s *Server) newRequestLogger() echo.MiddlewareFunc {
	return middleware.RequestLoggerWithConfig(middleware.RequestLoggerConfig{
		LogMethod:    true,
		LogRoutePath: true,
		LogStatus:    true,
		LogLatency:   true,
		LogError:     true,
		HandleError:  true,
		LogValuesFunc: func(c echo.Context, values middleware.RequestLoggerValues) error {
			status := c.Response().Status
			attributes := []any{"method", values.Method, "route", values.RoutePath, "status", status, "duration", values.Latency}
			level := slog.LevelInfo
			if status >= http.StatusInternalServerError && !errors.Is(values.Error, context.Canceled) {
				level = slog.LevelError
				attributes = append(attributes, "error", values.Error)
			}
			s.Logger.Log(c.Request().Context(), level, "request", attributes...)
			return nil
		},
	})
}

func newPanicRecovery() echo.MiddlewareFunc {
	return middleware.RecoverWithConfig(middleware.RecoverConfig{
		DisableErrorHandler: true,
		DisableStackAll:     true,
		// Echo's default prints the panic's value to standard output. The request logger reports the returned error.
		LogErrorFunc: func(_ echo.Context, cause error, stack []byte) error {
			return &logging.PanicError{Cause: cause, Stack: stack}
		},
	})
}

func setSecurityHeaders(next echo.HandlerFunc) echo.HandlerFunc {
	return func(c echo.Context) error {
		header := c.Response().Header()
		// Android's HTTP client would otherwise keep project data in a disk cache that outlives the session.
		header.Set(echo.HeaderCacheControl, "no-store")
		header.Set(echo.HeaderXContentTypeOptions, "nosniff")
		// No response is a page. A browser that rendered one anyway would run no script and load nothing.
		header.Set(echo.HeaderContentSecurityPolicy, "default-src 'none'; sandbox")
		header.Set("Cross-Origin-Resource-Policy", "same-origin")
		return next(c)
	}
}

// compressJSON wraps handler. Echo's own middleware takes twice the CPU time, and holds a compressor of 1 MB for the
// whole of each request. The level is the fastest, because the default one takes longer than the query of a large list.
func compressJSON(handler http.Handler) (http.Handler, error) {
	wrap, err := gzhttp.NewWrapper(
		gzhttp.ContentTypes([]string{echo.MIMEApplicationJSON}),
		gzhttp.CompressionLevel(gzip.BestSpeed),
		gzhttp.EnableZstd(false),
	)
	if err != nil {
		return nil, fmt.Errorf("configure compression: %w", err)
	}
	return wrap(handler), nil
}

func newRequestTimeout() echo.MiddlewareFunc {
	return middleware.ContextTimeoutWithConfig(middleware.ContextTimeoutConfig{Skipper: isStreamingRoute, Timeout: requestTimeout})
}

func newBodyLimit() echo.MiddlewareFunc {
	limitBody := middleware.BodyLimitWithConfig(middleware.BodyLimitConfig{Skipper: isUploadContentRoute, Limit: maxJSONBodySize})
	limitSiteVisitBody := middleware.BodyLimit(maxSiteVisitBodySize)
	limitSpreadsheetBody := middleware.BodyLimit(fmt.Sprintf("%dMiB", importer.MaxFileMegabytes))
	return func(next echo.HandlerFunc) echo.HandlerFunc {
		return func(c echo.Context) error {
			var limitLargeBody echo.MiddlewareFunc
			switch {
			case isSiteVisitCreation(c):
				limitLargeBody = limitSiteVisitBody
			case hasSpreadsheetBody(c):
				limitLargeBody = limitSpreadsheetBody
			default:
				return limitBody(next)(c)
			}
			// On a weak link, a large body takes longer than the server's read timeout.
			c.Request().Body = newProgressReader(c.Response(), c.Request().Body)
			return limitLargeBody(next)(c)
		}
	}
}

func getContext(c echo.Context) context.Context {
	return c.Request().Context()
}

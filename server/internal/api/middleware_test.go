package api

import (
	"bytes"
	"net/http"
	"net/http/httptest"
	"strings"
	"testing"

	"github.com/labstack/echo/v4"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/logging"
)

// serveWithLog answers one request with handler, and returns the status with all that the server and Echo logged.
func serveWithLog(handler echo.HandlerFunc) (int, string) {
	var log bytes.Buffer
	server := &Server{Logger: logging.NewLogger(&log)}
	router := echo.New()
	router.Logger.SetOutput(&log)
	router.HTTPErrorHandler = server.handleError
	router.Use(server.newRequestLogger(), newPanicRecovery())
	router.GET("/", handler)
	response := httptest.NewRecorder()
	router.ServeHTTP(response, httptest.NewRequest(http.MethodGet, "/?search=marker", nil))
	return response.Code, log.String()
}

func TestPanicIsLoggedWithItsStackAndWithoutItsValue(t *testing.T) {
	t.Parallel()

	status, log := serveWithLog(func(c echo.Context) error { panic(c.QueryParam("search")) })

	assert.Equal(t, http.StatusInternalServerError, status)
	assert.Contains(t, log, "middleware_test.go")
	assert.NotContains(t, log, "marker")
}

func TestRuntimePanicIsLoggedWithItsCause(t *testing.T) {
	t.Parallel()

	_, log := serveWithLog(func(c echo.Context) error { return c.String(http.StatusOK, strings.Fields(c.QueryParam("search"))[1]) })

	assert.Contains(t, log, "index out of range")
}

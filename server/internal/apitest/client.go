package apitest

import (
	"bytes"
	"encoding/json"
	"io"
	"maps"
	"net/http"
	"strings"
	"sync"
	"testing"

	"github.com/getkin/kin-openapi/openapi3filter"
	"github.com/getkin/kin-openapi/routers"
	"github.com/getkin/kin-openapi/routers/gorillamux"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/openapi"
)

// Client calls the API and validates every response against openapi.yaml.
type Client struct {
	Account
	Token string
	// Header is added to every request.
	Header http.Header
	server *Server
}

// Response is a fully read HTTP response.
type Response struct {
	Status int
	Header http.Header
	Body   []byte
	t      testing.TB
}

var getContractRouter = sync.OnceValues(func() (routers.Router, error) {
	specification, err := openapi.GetSpec()
	if err != nil {
		return nil, err
	}
	return gorillamux.NewRouter(specification)
})

// Get sends a GET request.
func (c *Client) Get(path string) Response {
	c.server.t.Helper()
	return c.Send(c.NewRequest(http.MethodGet, path, nil))
}

// Post sends a POST request with body as JSON.
func (c *Client) Post(path string, body any) Response {
	c.server.t.Helper()
	return c.SendJSON(http.MethodPost, path, body)
}

// SendJSON sends a request with body as JSON, or without a body if it is nil.
func (c *Client) SendJSON(method, path string, body any) Response {
	c.server.t.Helper()
	return c.Send(c.NewJSONRequest(method, path, body))
}

// NewJSONRequest returns a request with body as JSON, or without a body if it is nil.
func (c *Client) NewJSONRequest(method, path string, body any) *http.Request {
	c.server.t.Helper()
	if body == nil {
		return c.NewRequest(method, path, nil)
	}
	data, err := json.Marshal(body)
	require.NoError(c.server.t, err)
	return c.NewRequest(method, path, bytes.NewReader(data))
}

// NewRequest returns a request with the client's token and, if it has a body, the JSON content type.
func (c *Client) NewRequest(method, path string, body io.Reader) *http.Request {
	c.server.t.Helper()
	request, err := http.NewRequestWithContext(c.server.t.Context(), method, c.server.URL+path, body)
	require.NoError(c.server.t, err)
	if body != nil {
		request.Header.Set("Content-Type", "application/json")
	}
	maps.Copy(request.Header, c.Header)
	if c.Token != "" {
		request.Header.Set("Authorization", "Bearer "+c.Token)
	}
	return request
}

// Send sends request, and fails the test if the response violates the contract.
func (c *Client) Send(request *http.Request) Response {
	t := c.server.t
	t.Helper()
	httpResponse, err := c.server.httpClient.Do(request)
	require.NoError(t, err)
	defer httpResponse.Body.Close()
	body, err := io.ReadAll(httpResponse.Body)
	require.NoError(t, err)

	response := Response{Status: httpResponse.StatusCode, Header: httpResponse.Header, Body: body, t: t}
	require.NoError(t, validateResponse(request, response), "%s %s returned %d: %.500s", request.Method, request.URL.Path, response.Status, body)
	return response
}

func validateResponse(request *http.Request, response Response) error {
	router, err := getContractRouter()
	if err != nil {
		return err
	}
	route, pathParams, err := router.FindRoute(request)
	if err != nil {
		return err
	}
	isJSON := strings.HasPrefix(response.Header.Get("Content-Type"), "application/json")
	// Any operation can answer 503, so the contract does not list it on each one.
	mustBeListed := response.Status != http.StatusServiceUnavailable
	return openapi3filter.ValidateResponse(request.Context(), &openapi3filter.ResponseValidationInput{
		RequestValidationInput: &openapi3filter.RequestValidationInput{Request: request, PathParams: pathParams, Route: route},
		Status:                 response.Status,
		Header:                 response.Header,
		Body:                   io.NopCloser(bytes.NewReader(response.Body)),
		Options:                &openapi3filter.Options{IncludeResponseStatus: mustBeListed, ExcludeResponseBody: !isJSON},
	})
}

// Decode requires a successful response and returns its JSON body.
func Decode[Body any](response Response) Body {
	response.t.Helper()
	require.Less(response.t, response.Status, http.StatusMultipleChoices, "response body: %s", response.Body)
	var body Body
	require.NoError(response.t, json.Unmarshal(response.Body, &body))
	return body
}

// RequireError requires an error response with the given status and code, and returns it.
func (r Response) RequireError(expectedStatus int, expectedCode openapi.ErrorCode) openapi.Error {
	r.t.Helper()
	require.Equal(r.t, expectedStatus, r.Status, "response body: %.500s", r.Body)
	var body openapi.Error
	require.NoError(r.t, json.Unmarshal(r.Body, &body))
	require.Equal(r.t, expectedCode, body.Code, body.Message)
	return body
}

// RequireFieldError requires a 400 response that names expectedField.
func (r Response) RequireFieldError(expectedField string) {
	r.t.Helper()
	body := r.RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)
	require.NotNil(r.t, body.FieldErrors, body.Message)
	require.Contains(r.t, *body.FieldErrors, expectedField)
}

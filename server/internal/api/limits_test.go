package api_test

import (
	"fmt"
	"net/http"
	"slices"
	"strings"
	"testing"

	"github.com/getkin/kin-openapi/openapi3"
	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// listUnboundedInputs returns name, and the path of each nested schema, if it accepts values of any size.
func listUnboundedInputs(name string, schema *openapi3.Schema) []string {
	var names []string
	if !isBounded(schema) {
		names = append(names, name)
	}
	if schema.Items != nil {
		names = append(names, listUnboundedInputs(name+"[]", schema.Items.Value)...)
	}
	for field, property := range schema.Properties {
		names = append(names, listUnboundedInputs(name+"."+field, property.Value)...)
	}
	return names
}

func isBounded(schema *openapi3.Schema) bool {
	switch {
	case len(schema.Enum) > 0, schema.Type.Is(openapi3.TypeBoolean):
		return true
	case schema.Type.Is(openapi3.TypeString):
		return schema.MaxLength != nil || slices.Contains([]string{"uuid", "date", "date-time"}, schema.Format)
	case schema.Type.Is(openapi3.TypeInteger), schema.Type.Is(openapi3.TypeNumber):
		return schema.Min != nil && schema.Max != nil
	case schema.Type.Is(openapi3.TypeArray):
		return schema.MaxItems != nil
	case schema.Type.Is(openapi3.TypeObject):
		return len(schema.Properties) > 0 || schema.MaxProps != nil
	default:
		return false
	}
}

func TestContractLimitsEveryInput(t *testing.T) {
	t.Parallel()
	specification, err := openapi.GetSpec()
	require.NoError(t, err)

	var actual []string
	for path, pathItem := range specification.Paths.Map() {
		for method, operation := range pathItem.Operations() {
			for _, parameter := range slices.Concat(pathItem.Parameters, operation.Parameters) {
				actual = append(actual, listUnboundedInputs(method+" "+path+" "+parameter.Value.Name, parameter.Value.Schema.Value)...)
			}
			if operation.RequestBody == nil {
				continue
			}
			for _, content := range operation.RequestBody.Value.Content {
				actual = append(actual, listUnboundedInputs(method+" "+path+" body", content.Schema.Value)...)
			}
		}
	}

	// The handlers limit the size of a file, because its refusal is too_large instead of invalid_input.
	assert.ElementsMatch(t, []string{
		"POST /uploads body.sizeBytes", "PUT /uploads/{id}/content body.file", "PUT /studio/logo body.file",
		"POST /import-previews body", "PUT /imports/{id} body",
	}, actual)
}

func TestParameterAboveItsLimitIsNamed(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	for path, expectedField := range map[string]string{
		"/projects?search=" + strings.Repeat("a", 201):                    "search",
		"/projects?cursor=" + strings.Repeat("a", 8001):                   "cursor",
		"/projects?" + strings.Repeat("status=completed&", 4):             "status",
		"/projects?" + strings.Repeat("id="+uuid.NewString()+"&", 51):     "id",
		"/appointments?from=0999-12-31T23:59:59Z":                         "from",
		"/home-summary?from=2026-03-04T00:00:00Z&to=9001-01-01T00:00:00Z": "to",
	} {
		member.Get(path).RequireFieldError(expectedField)
	}
}

func TestRefusedInstantNamesTheRangeOfYears(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	response := member.Post("/reminders", map[string]any{"id": uuid.New(), "text": "Chiamare", "dueAt": "9001-01-01T00:00:00Z"})

	assert.Contains(t, response.RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput).Message, "years 1000 to 9000")
}

func TestRequestWithEveryParameterAtItsLimitIsAccepted(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	for _, path := range []string{
		fmt.Sprintf("/projects?limit=200&status=in_progress&status=completed&status=suspended&%ssearch=%s",
			strings.Repeat("id="+uuid.NewString()+"&", 50), strings.Repeat("%F0%9F%8F%A0", 200)),
		"/appointments?from=1000-01-01T00:00:00%2B14:00&to=9000-12-31T23:59:59-12:00",
	} {
		assert.Equal(t, http.StatusOK, member.Get(path).Status, path)
	}
}

func TestOversizedHeadersAreRefused(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()
	request := member.NewRequest(http.MethodGet, "/me", nil)
	request.Header.Set("Range", "bytes="+strings.Repeat("0-0,", 10_000))

	// net/http refuses the request before any route, so the response is not in the contract.
	response, err := http.DefaultClient.Do(request)

	require.NoError(t, err)
	defer response.Body.Close()
	assert.Equal(t, http.StatusRequestHeaderFieldsTooLarge, response.StatusCode)
}

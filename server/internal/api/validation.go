package api

import (
	"errors"
	"fmt"
	"io"
	"net/http"
	"strings"
	"sync"
	"time"

	"github.com/getkin/kin-openapi/openapi3"
	"github.com/getkin/kin-openapi/openapi3filter"
	"github.com/google/uuid"
	"github.com/labstack/echo/v4"
	echomiddleware "github.com/oapi-codegen/echo-middleware"
	strictjson "sigs.k8s.io/json"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// The range of years in a request. Every time zone can express these instants in RFC 3339.
const (
	minInstantYear = 1000
	maxInstantYear = 9000
)

// formatValidators replace the defaults of kin-openapi, which accept any uuid and a date-time of any year.
var formatValidators = map[string]openapi3.StringFormatValidator{
	"uuid":      openapi3.NewCallbackValidator(uuid.Validate),
	"date-time": openapi3.NewCallbackValidator(validateInstant),
	"date":      openapi3.NewCallbackValidator(validateDate),
}

func validateInstant(text string) error {
	instant, err := time.Parse(time.RFC3339, text)
	if err != nil || instant.Year() < minInstantYear || instant.Year() > maxInstantYear {
		return fmt.Errorf("must be an RFC 3339 instant in the years %d to %d", minInstantYear, maxInstantYear)
	}
	return nil
}

func validateDate(text string) error {
	if validateInstant(text+"T00:00:00Z") != nil {
		return fmt.Errorf("must be a date as YYYY-MM-DD in the years %d to %d", minInstantYear, maxInstantYear)
	}
	return nil
}

func loadTimeZone(name string) (*time.Location, error) {
	timeZone, err := time.LoadLocation(name)
	// LoadLocation also accepts "" and "Local", which are not IANA names.
	if err != nil || name == "" || timeZone == time.Local {
		return nil, model.NewFieldError("timeZone", "must be an IANA time zone name")
	}
	return timeZone, nil
}

// getRequestValidator parses openapi.yaml once for all servers of a process.
var getRequestValidator = sync.OnceValues(newRequestValidator)

// newRequestValidator checks parameters and JSON bodies against openapi.yaml.
func newRequestValidator() (echo.MiddlewareFunc, error) {
	specification, err := openapi.GetSpec()
	if err != nil {
		return nil, fmt.Errorf("load OpenAPI specification: %w", err)
	}
	return echomiddleware.OapiRequestValidatorWithOptions(specification, &echomiddleware.Options{
		Skipper:              isUploadContentRoute,
		DoNotValidateServers: true,
		Options: openapi3filter.Options{
			AuthenticationFunc:      openapi3filter.NoopAuthenticationFunc,
			SchemaValidationOptions: []openapi3.SchemaValidationOption{openapi3.WithStringFormatValidators(formatValidators)},
		},
		ErrorHandler: func(_ echo.Context, err *echo.HTTPError) error { return convertValidationError(err) },
	}), nil
}

// convertValidationError names the invalid field without repeating the submitted value.
func convertValidationError(validationError *echo.HTTPError) error {
	cause := validationError.Internal
	if limitError, ok := errors.AsType[*echo.HTTPError](cause); ok && limitError.Code == http.StatusRequestEntityTooLarge {
		return limitError
	}
	requestError, ok := errors.AsType[*openapi3filter.RequestError](cause)
	if !ok {
		return validationError
	}

	schemaError, isSchemaError := errors.AsType[*openapi3.SchemaError](cause)
	switch {
	case requestError.Parameter != nil && isSchemaError:
		return model.NewFieldError(requestError.Parameter.Name, schemaError.Reason)
	case requestError.Parameter != nil:
		return model.NewFieldError(requestError.Parameter.Name, "is missing or malformed")
	case isSchemaError && len(schemaError.JSONPointer()) > 0:
		return model.NewFieldError(strings.Join(schemaError.JSONPointer(), "."), schemaError.Reason)
	default:
		return model.Errorf(model.CodeInvalidInput, "request body must be a JSON object with Content-Type application/json")
	}
}

// decodeBody decodes a JSON request body that the validator has accepted. encoding/json ignores the case of field
// names and merges repeated ones, so it could return a value that the validator never saw.
func decodeBody[Body any](c echo.Context) (Body, error) {
	var body Body
	data, err := io.ReadAll(c.Request().Body)
	if err != nil {
		return body, fmt.Errorf("read request body: %w", err)
	}
	duplicateErrors, err := strictjson.UnmarshalStrict(data, &body, strictjson.DisallowDuplicateFields)
	if err := errors.Join(append(duplicateErrors, err)...); err != nil {
		return body, model.Errorf(model.CodeInvalidInput, "decode request body: %v", err)
	}
	return body, nil
}

// requireText refuses a value that holds only white space, which openapi.yaml cannot express.
func requireText(field, value string) error {
	if strings.TrimSpace(value) == "" {
		return model.NewFieldError(field, "must not be blank")
	}
	return nil
}

func requireCompletePosition(lat, lng *float64) error {
	if (lat == nil) != (lng == nil) {
		return model.NewFieldError("lat", "must be set together with lng")
	}
	return nil
}

package api_test

import (
	"fmt"
	"io"
	"net/http"
	"strings"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestInvalidBodyIsRefused(t *testing.T) {
	t.Parallel()
	client := apitest.StartServer(t).NewAnonymousClient()

	for _, body := range []string{
		``,
		`{"email": `,
		`[]`,
		`{"email": 5, "password": "x"}`,
		`{"email": "a\u0000@studio.example", "password": "x"}`,
	} {
		request := client.NewRequest(http.MethodPost, "/auth/password", strings.NewReader(body))
		client.Send(request).RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)
	}
}

func TestOversizedBodyIsRefusedWithOrWithoutContentLength(t *testing.T) {
	t.Parallel()
	client := apitest.StartServer(t).NewAnonymousClient()
	body := `{"email": "` + strings.Repeat("a", 1_100_000) + `"}`

	for _, reader := range []io.Reader{strings.NewReader(body), io.MultiReader(strings.NewReader(body))} {
		request := client.NewRequest(http.MethodPost, "/auth/password", reader)
		client.Send(request).RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
	}
}

func TestFieldNameInAnotherCaseCannotBypassItsRule(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	storageKey := fixture.member.TransferUpload(fixture.newUploadRequest(fixture.photo), fixture.photo)
	body := fmt.Sprintf(`{"storageKey": %q, "source": "camera", "SOURCE": "web"}`, storageKey)

	response := fixture.member.Send(fixture.member.NewRequest(http.MethodPost, "/files", strings.NewReader(body)))

	assert.Equal(t, openapi.FileSourceCamera, apitest.Decode[openapi.FileItem](response).Source)
}

func TestRepeatedFieldIsRefused(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	response := member.Send(member.NewRequest(http.MethodPatch, "/me", strings.NewReader(`{"theme": "sepia", "theme": "dark"}`)))

	assert.Contains(t, response.RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput).Message, `duplicate field "theme"`)
}

func TestUnpairedSurrogateBecomesAReplacementCharacter(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()
	// A text field's length limit can cut an emoji in half.
	body := fmt.Sprintf(`{"id": %q, "text": "Crepa \ud83d", "dueAt": "2026-03-04T08:00:00Z"}`, uuid.New())

	response := member.Send(member.NewRequest(http.MethodPost, "/reminders", strings.NewReader(body)))

	assert.Equal(t, "Crepa \uFFFD", apitest.Decode[openapi.Reminder](response).Text)
}

func TestInvalidParameterIsNamed(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	for path, expectedField := range map[string]string{
		"/projects?limit=201":     "limit",
		"/projects?limit=many":    "limit",
		"/projects?status=closed": "status",
		"/projects?cursor=abc":    "cursor",
		"/projects?clientId=1":    "clientId",
		"/projects/1":             "id",
	} {
		member.Get(path).RequireFieldError(expectedField)
	}
}

func TestSearchWithInvalidTextIsRefused(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	for _, search := range []string{"%00", "%FF"} {
		member.Get("/projects?search="+search).RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)
	}
}

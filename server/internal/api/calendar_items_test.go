package api_test

import (
	"maps"
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// calendarResource describes /appointments or /reminders, which follow the same rules.
type calendarResource struct {
	table     string
	textField string
	fields    map[string]any
}

var (
	appointmentResource = calendarResource{
		table:     "appointments",
		textField: "title",
		fields:    map[string]any{"title": "Sopralluogo", "start": "2027-03-30T09:00:00.1234567+02:00", "end": "2027-03-30T10:00:00+02:00"},
	}
	reminderResource = calendarResource{
		table:     "reminders",
		textField: "text",
		fields:    map[string]any{"text": "Inviare la SCIA", "dueAt": "2027-03-30T09:00:00.1234567+02:00"},
	}
)

func (r calendarResource) newBody(overrides map[string]any) map[string]any {
	body := map[string]any{"id": uuid.NewString()}
	maps.Copy(body, r.fields)
	maps.Copy(body, overrides)
	return body
}

// createItem returns the item's path and its representation, which is also a valid request body.
func (r calendarResource) createItem(owner *apitest.Client, overrides map[string]any) (string, map[string]any) {
	item := apitest.Decode[map[string]any](owner.Post("/"+r.table, r.newBody(overrides)))
	return "/" + r.table + "/" + item["id"].(string), item
}

func runForCalendarResources(t *testing.T, test func(t *testing.T, server *apitest.Server, resource calendarResource)) {
	t.Parallel()
	for _, resource := range []calendarResource{appointmentResource, reminderResource} {
		t.Run(resource.table, func(t *testing.T) { test(t, apitest.StartServer(t), resource) })
	}
}

func TestRepeatedCalendarPostCreatesOneItem(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		body := resource.newBody(map[string]any{"projectId": server.InsertAssignedProject(owner.ID)})

		first, second := owner.Post("/"+resource.table, body), owner.Post("/"+resource.table, body)

		require.Equal(t, http.StatusCreated, second.Status)
		require.Equal(t, first.Body, second.Body)
		require.Equal(t, 1, server.CountRows(resource.table))
	})
}

func TestCalendarPostWithUsedIDAndOtherPayloadConflicts(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, expected := resource.createItem(owner, nil)

		response := owner.Post("/"+resource.table, resource.newBody(map[string]any{"id": expected["id"], resource.textField: "Altro"}))

		response.RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
		require.Equal(t, expected, apitest.Decode[map[string]any](owner.Get(path)))
	})
}

func TestCalendarPostWithAnotherOwnersIDDoesNotRevealPayload(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		_, item := resource.createItem(server.SignInAsMember(), nil)
		admin := server.SignInAsAdmin()

		samePayload := admin.Post("/"+resource.table, item)
		item[resource.textField] = "Altro"
		otherPayload := admin.Post("/"+resource.table, item)

		samePayload.RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
		require.Equal(t, samePayload.Body, otherPayload.Body)
	})
}

func TestAdministratorCannotAccessAnotherUsersCalendarItem(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner, admin := server.SignInAsMember(), server.SignInAsAdmin()
		path, expected := resource.createItem(owner, nil)
		replacement := resource.newBody(map[string]any{resource.textField: "Altro"})

		admin.Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		admin.SendJSON(http.MethodPut, path, replacement).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		admin.SendJSON(http.MethodDelete, path, nil).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)

		require.Empty(t, apitest.Decode[map[string]any](admin.Get("/" + resource.table))["items"])
		require.Equal(t, expected, apitest.Decode[map[string]any](owner.Get(path)))
	})
}

func TestInvisibleProjectIsRefusedLikeUnknownProject(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, _ := resource.createItem(owner, map[string]any{"projectId": server.InsertAssignedProject(owner.ID)})

		for _, projectID := range []uuid.UUID{server.InsertAssignedProject(), uuid.New()} {
			body := resource.newBody(map[string]any{"projectId": projectID})
			for _, response := range []apitest.Response{owner.Post("/"+resource.table, body), owner.SendJSON(http.MethodPut, path, body)} {
				actual := response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
				require.Contains(t, *actual.FieldErrors, "projectId")
			}
		}
		require.Equal(t, 1, server.CountRows(resource.table))
	})
}

func TestCalendarItemStaysEditableWithoutProjectNamesAfterUnassignment(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, expected := resource.createItem(owner, map[string]any{"projectId": server.InsertAssignedProject(owner.ID)})
		require.Equal(t, "Restauro", expected["projectTitle"])
		server.Exec("DELETE FROM project_assignees")
		expected[resource.textField] = "Altro"
		delete(expected, "projectCode")
		delete(expected, "projectTitle")

		actual := apitest.Decode[map[string]any](owner.SendJSON(http.MethodPut, path, expected))

		expected["version"] = 2.0
		require.Equal(t, expected, actual)
	})
}

func TestBlankCalendarTextNamesField(t *testing.T) {
	runForCalendarResources(t, func(_ *testing.T, server *apitest.Server, resource calendarResource) {
		body := resource.newBody(map[string]any{resource.textField: " \t\n\u00a0"})

		server.SignInAsMember().Post("/"+resource.table, body).RequireFieldError(resource.textField)
	})
}

func TestDeleteRemovesOnlyAddressedCalendarItem(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		deletedPath, _ := resource.createItem(owner, nil)
		remainingPath, _ := resource.createItem(owner, nil)

		require.Equal(t, http.StatusNoContent, owner.SendJSON(http.MethodDelete, deletedPath, nil).Status)

		owner.Get(deletedPath).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		require.Equal(t, http.StatusOK, owner.Get(remainingPath).Status)
	})
}

// listCalendarTexts returns the texts of all items that match query, fetched one item a page.
func listCalendarTexts(owner *apitest.Client, resource calendarResource, query string) []string {
	var texts []string
	path := "/" + resource.table + "?limit=1&" + query
	for cursorParameter := ""; ; {
		page := apitest.Decode[struct {
			Items      []map[string]any
			NextCursor *string
		}](owner.Get(path + cursorParameter))
		for _, item := range page.Items {
			texts = append(texts, item[resource.textField].(string))
		}
		if page.NextCursor == nil {
			return texts
		}
		cursorParameter = "&cursor=" + *page.NextCursor
	}
}

package api_test

import (
	"net/http"
	"strconv"
	"sync"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestEditWithStaleVersionChangesNothing(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, item := resource.createItem(owner, nil)
		server.Exec("UPDATE " + resource.table + " SET " + resource.textField + " = 'Dall''ufficio'")
		expected, expectedActivityCount := owner.Get(path).Body, server.CountRows("activities")
		item[resource.textField] = "Dal cantiere"

		owner.SendJSON(http.MethodPut, path, item).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)

		require.Equal(t, expected, owner.Get(path).Body)
		require.Equal(t, expectedActivityCount, server.CountRows("activities"))
	})
}

func TestRepeatedEditSucceedsWithSameVersion(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, item := resource.createItem(owner, nil)
		item[resource.textField] = "Altro"

		first, second := owner.SendJSON(http.MethodPut, path, item), owner.SendJSON(http.MethodPut, path, item)

		require.Equal(t, http.StatusOK, second.Status)
		require.Equal(t, first.Body, second.Body)
	})
}

func TestEditWithoutVersionReplacesAnyVersion(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, _ := resource.createItem(owner, nil)
		server.Exec("UPDATE " + resource.table + " SET " + resource.textField + " = 'Altro'")

		actual := apitest.Decode[map[string]any](owner.SendJSON(http.MethodPut, path, resource.fields))

		require.Equal(t, resource.fields[resource.textField], actual[resource.textField])
	})
}

func TestOnlyOneOfConcurrentEditsOfOneVersionSucceeds(t *testing.T) {
	runForCalendarResources(t, func(t *testing.T, server *apitest.Server, resource calendarResource) {
		owner := server.SignInAsMember()
		path, _ := resource.createItem(owner, nil)
		statuses := make([]int, 3)

		var requests sync.WaitGroup
		for index := range statuses {
			body := resource.newBody(map[string]any{"version": 1, resource.textField: strconv.Itoa(index)})
			requests.Go(func() { statuses[index] = owner.SendJSON(http.MethodPut, path, body).Status })
		}
		requests.Wait()

		require.ElementsMatch(t, []int{http.StatusOK, http.StatusConflict, http.StatusConflict}, statuses)
	})
}

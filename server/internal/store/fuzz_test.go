package store_test

import (
	"encoding/base64"
	"net/http"
	"net/url"
	"strings"
	"testing"
	"unicode/utf8"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
)

const (
	// hiddenText is part of every name that the fixture's member may not read.
	hiddenText = "Riservato"
	// maxSearchLength is the maxLength of the parameter Search in openapi.yaml.
	maxSearchLength = 200
)

// createFuzzFixture returns a member with one project, beside another user's project, and the ID of the former.
func createFuzzFixture(f *testing.F) (readFixture, string) {
	fixture := createReadFixture(f, model.RoleMember)
	projectID := fixture.InsertAssignedProject(fixture.userID)
	fixture.insertRows(projectID, fixture.userID, "Rilievo", 2)
	hiddenProjectID := fixture.InsertProject(apitest.Project{Title: hiddenText, ClientID: fixture.InsertClient(hiddenText)})
	fixture.insertRows(hiddenProjectID, fixture.InsertAccount(model.RoleMember).ID, hiddenText, 2)
	return fixture, projectID.String()
}

// FuzzCursor checks that every list answers a forged cursor with visible rows, or with an error on that field.
func FuzzCursor(f *testing.F) {
	fixture, projectID := createFuzzFixture(f)
	lists := []string{
		"/projects?", "/projects?sort=status", "/clients?", "/quotes?", "/folders?projectId=" + projectID, "/files?", "/files?sort=name",
		"/activity?", "/appointments?", "/reminders?done=true", "/auth/passkeys?",
	}
	keys := []string{
		`"26-001"`, `"2027-01-11T09:00:00Z"`, `"0000-01-01T00:00:00+23:59"`, `"9999-12-31T23:59:59.999999999-23:59"`,
		`"infinity"`, `"' OR true --"`, `"\ud800"`, `"a\u0000"`, `null`, `1`,
	}
	for listIndex := range lists {
		for _, key := range keys {
			f.Add(uint8(listIndex), `[`+key+`,"`+projectID+`"]`, true)
			f.Add(uint8(listIndex), `[`+key+`,"1","`+projectID+`"]`, true)
		}
		f.Add(uint8(listIndex), "\x00=", false)
	}

	f.Fuzz(func(t *testing.T, listIndex uint8, cursor string, isPayload bool) {
		if isPayload {
			cursor = base64.RawURLEncoding.EncodeToString([]byte(cursor))
		}
		response := fixture.get(t, lists[int(listIndex)%len(lists)]+"&cursor="+url.QueryEscape(cursor))

		require.NotContains(t, response.Body.String(), hiddenText)
		if response.Code != http.StatusOK {
			require.Equal(t, http.StatusBadRequest, response.Code, response.Body)
			require.Contains(t, response.Body.String(), `"fieldErrors":{"cursor":`)
		}
	})
}

// FuzzSearch checks that any text within the limit is searched among visible rows, and that anything else is refused.
func FuzzSearch(f *testing.F) {
	fixture, _ := createFuzzFixture(f)
	for _, search := range []string{
		"restauro neri", "riservato", "' OR true --", ") OR (true", `% _ \`, "? $1 @name", "ﷺ ½ ´", "\u0301", "\x00", "\xff",
		strings.Repeat("e ", maxSearchLength/2), strings.Repeat("😀", maxSearchLength), strings.Repeat("a", maxSearchLength+1),
	} {
		f.Add(search)
	}

	f.Fuzz(func(t *testing.T, search string) {
		expectedStatus := http.StatusOK
		if !utf8.ValidString(search) || strings.ContainsRune(search, 0) || utf8.RuneCountInString(search) > maxSearchLength {
			expectedStatus = http.StatusBadRequest
		}
		for _, list := range []string{"/projects", "/clients"} {
			response := fixture.get(t, list+"?search="+url.QueryEscape(search))

			require.Equal(t, expectedStatus, response.Code, response.Body)
			require.NotContains(t, response.Body.String(), hiddenText)
		}
	})
}

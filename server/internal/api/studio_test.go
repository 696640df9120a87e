package api_test

import (
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestStudioVariableAppliesUntilItsFieldIsSaved(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t),
		map[string]string{"STUDIO_NAME": "Studio Neri", "STUDIO_LAT": "44.5", "STUDIO_LNG": "11.3"})
	member := server.SignInAsMember()
	getStudio := func() openapi.Studio { return apitest.Decode[openapi.User](member.Get("/me")).Studio }

	assert.Equal(t, openapi.Studio{Name: "Studio Neri", Lat: new(44.5), Lng: new(11.3)}, getStudio())
	server.Exec("UPDATE studio SET name = 'Neri Associati'")
	assert.Equal(t, openapi.Studio{Name: "Neri Associati", Lat: new(44.5), Lng: new(11.3)}, getStudio())
	server.Exec("UPDATE studio SET lat = 0, lng = 9")
	assert.Equal(t, openapi.Studio{Name: "Neri Associati", Lat: new(0.0), Lng: new(9.0)}, getStudio())
}

func TestStudioChangeUpdatesEachUserOnce(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	firstMember, secondMember := server.SignInAsMember(), server.SignInAsMember()
	firstSocket, secondSocket := firstMember.OpenLiveSocket(), secondMember.OpenLiveSocket()

	server.Exec("UPDATE studio SET name = 'Neri Associati'")

	assert.Equal(t, []openapi.LiveEvent{{Entity: "user", ID: firstMember.ID, Op: "update"}}, firstSocket.ReadPendingEvents())
	assert.Equal(t, []openapi.LiveEvent{{Entity: "user", ID: secondMember.ID, Op: "update"}}, secondSocket.ReadPendingEvents())
}

func TestPasskeyPromptShowsTheSavedStudioName(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.Exec("UPDATE studio SET name = 'Neri Associati'")

	response := server.SignInAsMember().Post("/auth/passkey/options", map[string]any{"purpose": "register"})

	assert.Contains(t, string(response.Body), `"name":"Neri Associati"`)
}

func TestLetterheadShowsTheStudioRecord(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.Exec(`UPDATE studio SET name = 'Neri Associati', address = E'Via Zamboni 3\n40126 Bologna',
		vat_number = '00000000001', tax_id = '90000000002', phone = '051 000 0100', email = 'info@neri.example'`)

	text := fixture.createReport(t, newReportRequest(fixture.insertReportPhotos(1)...)).ExtractText()

	assert.Contains(t, text, "Neri Associati Via Zamboni 3, 40126 Bologna\n051 000 0100 · info@neri.example\nP. IVA 00000000001 · C.F. 90000000002\n")
}

func TestLetterheadShowsOnlyAReadableLogo(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhotos(1)...)

	for storageKey, expectedImageCount := range map[string]int{
		fixture.WriteContent(apitest.NewJPEG(t, 300, 100)): 2,
		fixture.WriteContent([]byte("<svg/>")):             1,
		"web/missing":                                      1,
	} {
		fixture.Exec("UPDATE studio SET logo_storage_key = $1", storageKey)

		imageList := fixture.createReport(t, request).RunTool("pdfimages", "-list", "-")

		assert.Equal(t, expectedImageCount, strings.Count(imageList, "jpeg"), storageKey)
	}
}

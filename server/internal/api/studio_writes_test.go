package api_test

import (
	"bytes"
	"image/jpeg"
	"io"
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func newStudioUpdate() openapi.StudioUpdate {
	return openapi.StudioUpdate{
		Name: "Neri Associati", DefaultVatRate: "0.22", DefaultContributionRate: "0.04", DefaultWithholdingRate: "0.2",
		StandardFolders: []string{"Progetto"}, Version: 1,
	}
}

func putStudio(client *apitest.Client, update openapi.StudioUpdate) apitest.Response {
	return client.SendJSON(http.MethodPut, "/studio", update)
}

func putLogo(client *apitest.Client, content []byte) apitest.Response {
	return routeCase{method: http.MethodPut, path: "/studio/logo", body: content}.sendAs(client)
}

func getLogoWidth(t *testing.T, client *apitest.Client) int {
	t.Helper()
	size, err := jpeg.DecodeConfig(bytes.NewReader(client.Get("/studio/logo").Body))
	require.NoError(t, err)
	return size.Width
}

func TestStudioUpdateIsStored(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	update := newStudioUpdate()
	update.Address, update.VatNumber, update.TaxID = new(" Via Zamboni 3 "), new("00000000001"), new("90000000002")
	update.Phone, update.Email, update.Lat, update.Lng = new("051 000 0100"), new("info@neri.example"), new(44.5), new(11.3)

	putStudio(admin, update)

	assert.Equal(t, openapi.StudioRecord{
		Name: "Neri Associati", Address: "Via Zamboni 3", VatNumber: "00000000001", TaxID: "90000000002",
		Phone: "051 000 0100", Email: "info@neri.example", Lat: new(44.5), Lng: new(11.3),
		DefaultVatRate: "0.22", DefaultContributionRate: "0.04", DefaultWithholdingRate: "0.2",
		StandardFolders: []string{"Progetto"}, Version: 2,
	}, apitest.Decode[openapi.StudioRecord](admin.Get("/studio")))
}

func TestRepeatedStudioUpdateSucceeds(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	putStudio(admin, newStudioUpdate())

	assert.Equal(t, 2, apitest.Decode[openapi.StudioRecord](putStudio(admin, newStudioUpdate())).Version)
}

func TestStaleStudioUpdateChangesNothing(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.Exec("UPDATE studio SET name = 'Studio Bianchi'")

	putStudio(admin, newStudioUpdate()).RequireError(http.StatusConflict, "stale_version")

	assert.Equal(t, "Studio Bianchi", apitest.Decode[openapi.StudioRecord](admin.Get("/studio")).Name)
}

func TestStandardFoldersAreNormalized(t *testing.T) {
	t.Parallel()
	update := newStudioUpdate()
	update.StandardFolders = []string{" Progetto / Tavole/", "", `progetto\tavole`, "/", "Foto"}

	studio := apitest.Decode[openapi.StudioRecord](putStudio(apitest.StartServer(t).SignInAsAdmin(), update))

	assert.Equal(t, []string{"Progetto/Tavole", "Foto"}, studio.StandardFolders)
}

func TestInvalidStudioFieldIsNamed(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()

	for field, invalidate := range map[string]func(*openapi.StudioUpdate){
		"name":            func(update *openapi.StudioUpdate) { update.Name = " " },
		"lat":             func(update *openapi.StudioUpdate) { update.Lng = new(11.3) },
		"defaultVatRate":  func(update *openapi.StudioUpdate) { update.DefaultVatRate = "22" },
		"standardFolders": func(update *openapi.StudioUpdate) { update.StandardFolders = []string{"Progetto/.."} },
	} {
		update := newStudioUpdate()
		invalidate(&update)
		putStudio(admin, update).RequireFieldError(field)
	}
}

func TestNewLogoReplacesTheCachedOne(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	putLogo(admin, apitest.NewJPEG(t, 300, 100))
	require.Equal(t, 300, getLogoWidth(t, admin))

	putLogo(admin, apitest.NewJPEG(t, 200, 100))

	assert.Equal(t, 200, getLogoWidth(t, admin))
}

func TestRemovedLogoIsReleasedForCleanup(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	putLogo(admin, apitest.NewJPEG(t, 300, 100))
	require.Zero(t, server.CountRows("released_contents"))

	studio := apitest.Decode[openapi.StudioRecord](admin.SendJSON(http.MethodDelete, "/studio/logo", nil))

	assert.False(t, studio.HasLogo)
	assert.Equal(t, 1, server.CountRows("released_contents"))
}

func TestRefusedLogoKeepsThePreviousOne(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	putLogo(admin, apitest.NewJPEG(t, 300, 100))

	for _, content := range [][]byte{{}, []byte("<svg/>"), apitest.NewJPEG(t, 300, 100)[:40], make([]byte, 2_000_000)} {
		putLogo(admin, content).RequireError(http.StatusBadRequest, "unsupported_content")
	}

	assert.Equal(t, 300, getLogoWidth(t, admin))
}

func TestOversizedLogoIsRefused(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	body, contentType := apitest.EncodeMultipart("file", make([]byte, 5_100_000))
	// Without a Content-Length, the server reads up to its limit, so its refusal does not interrupt the transfer.
	request := admin.NewRequest(http.MethodPut, "/studio/logo", io.MultiReader(bytes.NewReader(body)))
	request.Header.Set("Content-Type", contentType)

	admin.Send(request).RequireError(http.StatusRequestEntityTooLarge, "too_large")
}

package api_test

import (
	"bytes"
	"net/http"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"github.com/xuri/excelize/v2"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f siteFixture) downloadObservationWorkbook(query string) (*excelize.File, [][]string) {
	file, err := excelize.OpenReader(bytes.NewReader(f.download("/observation-workbook?" + query)))
	require.NoError(f.t, err)
	rows, err := file.GetRows(file.GetSheetName(0))
	require.NoError(f.t, err)
	return file, rows
}

func TestObservationWorkbookHasARowInTheUsersLanguage(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.Exec("UPDATE users SET language = 'en', display_name = 'Giulia'; UPDATE projects SET code = '007', title = 'Villa'")
	fixture.createObservation(openapi.NewObservation{
		Text: "Guaina", ResponsibleParty: new("Edil Reno"), DueDate: parseDate(t, "2027-01-31"), Pin: &openapi.Pin{PlanID: fixture.createPlan().ID},
	})
	fixture.Exec("UPDATE observations SET recorded_at = '2026-03-04T23:30:00Z'")

	_, actual := fixture.downloadObservationWorkbook("timeZone=Europe/Rome")

	assert.Equal(t, [][]string{
		{"Code", "Project", "No.", "Observation", "Status", "Responsible", "Due", "Plan", "Opened on", "Opened by", "Minutes no."},
		{"007", "Villa", "1", "Guaina", "Open", "Edil Reno", "31/01/2027", "Piano terra", "05/03/2026", "Giulia"},
	}, actual)
}

func TestObservationWorkbookKeepsAFormulaAsText(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "=1+1"})

	file, rows := fixture.downloadObservationWorkbook("")

	formula, err := file.GetCellFormula("Osservazioni", "D2")
	require.NoError(t, err)
	assert.Empty(t, formula)
	assert.Equal(t, "=1+1", rows[1][3])
}

func TestObservationWorkbookFollowsTheFilter(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina", ResponsibleParty: new("Edil Reno")})
	fixture.createObservation(openapi.NewObservation{ResponsibleParty: new("Elettro Savena")})
	fixture.addStatus(fixture.createObservation(openapi.NewObservation{ResponsibleParty: new("Edil Reno")}).ID, openapi.ObservationStatusVoid, time.Now())

	_, rows := fixture.downloadObservationWorkbook("status=open&responsibleParty=edil+reno")

	require.Len(t, rows, 2)
	assert.Equal(t, "Guaina", rows[1][3])
}

func TestObservationExportsOfAllProjectsOmitAHiddenProject(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: secretText})
	fixture.Exec("DELETE FROM project_assignees")

	_, rows := fixture.downloadObservationWorkbook("")
	text := fixture.downloadText("/observation-report")

	assert.Len(t, rows, 1)
	assert.NotContains(t, text, secretText)
	assert.Contains(t, text, "Nessuna osservazione aperta.")
}

func TestObservationReportOfAllProjectsHasASectionForEach(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	otherProject := fixture.addProject()
	fixture.Exec("UPDATE projects SET code = CASE id WHEN $1 THEN '26-10' ELSE '26-9' END", fixture.projectID)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina"})
	otherProject.createObservation(openapi.NewObservation{Text: "Scatola"})

	assert.Regexp(t, "26-9 · .* 1 Scatola .* Pagina 1 di 2 .* 26-10 · .* 1 Guaina", fixture.downloadText("/observation-report"))
}

func TestObservationReportStatesItsDueDateFilter(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina", DueDate: parseDate(t, "2027-01-31")})
	fixture.createObservation(openapi.NewObservation{Text: "Scatola", DueDate: parseDate(t, "2027-02-01")})

	text := fixture.downloadText("/observation-report?dueBefore=2027-02-01")

	assert.Regexp(t, "SCADENZA ENTRO IL .*31/01/2027.* Guaina", text)
	assert.NotContains(t, text, "Scatola")
}

func TestObservationReportRefusesMoreThan100Projects(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.Exec("INSERT INTO projects (code, title, address, start_date, client_id) SELECT code::text, 'Villa', 'Via Roma', current_date, $1 FROM generate_series(1, 101) AS code", server.InsertClient("Neri"))
	server.Exec("INSERT INTO observations (project_id, text) SELECT id, 'Guaina' FROM projects")

	server.SignInAsAdmin().Get("/observation-report").RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
}

func TestObservationsByDueDateEndWithTheUndatedOnes(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{})
	fixture.createObservation(openapi.NewObservation{DueDate: parseDate(t, "2027-02-01")})
	fixture.createObservation(openapi.NewObservation{})
	fixture.createObservation(openapi.NewObservation{DueDate: parseDate(t, "2027-01-31")})

	assert.Equal(t, []int{4, 2, 1, 3}, fixture.listObservationNumbers("sort=dueDate"))
}

func TestResponsiblePartiesOfAllProjectsAreThoseWithOpenObservations(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{ResponsibleParty: new("Idraulica Navile")})
	fixture.createObservation(openapi.NewObservation{ResponsibleParty: new("Edil Reno")})
	fixture.addProject().createObservation(openapi.NewObservation{ResponsibleParty: new("Edil Reno")})
	fixture.addStatus(fixture.createObservation(openapi.NewObservation{ResponsibleParty: new("Savena")}).ID, openapi.ObservationStatusResolved, time.Now())

	actual := apitest.Decode[openapi.ResponsibleParties](fixture.member.Get("/responsible-parties")).Items

	assert.Equal(t, []openapi.ResponsiblePartySummary{{Name: "Edil Reno", OpenCount: 2}, {Name: "Idraulica Navile", OpenCount: 1}}, actual)
}

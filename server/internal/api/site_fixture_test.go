package api_test

import (
	"encoding/json"
	"net/http"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/oapi-codegen/runtime/types"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var (
	visitStart   = time.Date(2026, time.March, 4, 9, 0, 0, 0, time.UTC)
	arrowMarkup  = openapi.Markup{{Color: new("#FF3B30"), Points: [][]float64{{0.1, 0.2}, {0.5, 0.6}}}}
	circleMarkup = openapi.Markup{{Color: new("#FFD60A"), Points: [][]float64{{0.3, 0.3}, {0.4, 0.2}, {0.3, 0.3}}}}
)

// siteFixture is a project with one member.
type siteFixture struct {
	*apitest.Server
	t         testing.TB
	member    *apitest.Client
	projectID uuid.UUID
}

func createSiteFixture(t testing.TB) siteFixture {
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	return siteFixture{Server: server, t: t, member: member, projectID: server.InsertAssignedProject(member.ID)}
}

// addProject returns the fixture of another project of the same member.
func (f siteFixture) addProject() siteFixture {
	f.projectID = f.InsertAssignedProject(f.member.ID)
	return f
}

func (f siteFixture) uploadImage(width, height int) openapi.FileItem {
	content := apitest.NewJPEG(f.t, width, height)
	return f.member.UploadFile(apitest.NewUploadRequest(f.projectID, content), content)
}

func (f siteFixture) uploadVersion(fileID uuid.UUID, width, height int) openapi.FileItem {
	content := apitest.NewJPEG(f.t, width, height)
	request := apitest.NewUploadRequest(f.projectID, content)
	request.ReplacesFileID = &fileID
	return f.member.UploadFile(request, content)
}

func (f siteFixture) patch(path string, id uuid.UUID, body any) apitest.Response {
	return f.member.SendJSON(http.MethodPatch, path+"/"+id.String(), body)
}

func (f siteFixture) setMarkup(fileID uuid.UUID, markup openapi.Markup) openapi.FileItem {
	return apitest.Decode[openapi.FileItem](f.patch("/files", fileID, openapi.FileUpdate{Markup: &markup}))
}

func (f siteFixture) trashFile(id uuid.UUID) {
	require.Equal(f.t, http.StatusNoContent, f.member.Post("/files/trash", openapi.FileBatch{FileIds: []uuid.UUID{id}}).Status)
}

func (f siteFixture) restoreFile(id uuid.UUID) openapi.FileItem {
	return apitest.Decode[openapi.FileList](f.member.Post("/files/restore", openapi.FileBatch{FileIds: []uuid.UUID{id}})).Items[0]
}

func (f siteFixture) moveToHiddenProject(fileID uuid.UUID) {
	projectID := f.InsertAssignedProject()
	f.Exec("UPDATE files SET project_id = $1, folder_id = $2 WHERE id = $3", projectID, f.InsertFolder(projectID, "Foto"), fileID)
}

func (f siteFixture) postPlan(fileID uuid.UUID, page int) apitest.Response {
	return f.member.Post("/plans", openapi.NewPlan{ID: uuid.New(), ProjectID: f.projectID, FileID: fileID, Page: page, Name: "Piano terra"})
}

// createPlan returns a plan of 80 by 60 pixels.
func (f siteFixture) createPlan() openapi.Plan {
	return apitest.Decode[openapi.Plan](f.postPlan(f.uploadImage(80, 60).ID, 1))
}

func (f siteFixture) getPlan(id uuid.UUID) openapi.Plan {
	return apitest.Decode[openapi.Plan](f.member.Get("/plans/" + id.String()))
}

// postObservation gives input an ID, the project and, unless it has one, a text.
func (f siteFixture) postObservation(input openapi.NewObservation) apitest.Response {
	input.ID, input.ProjectID = uuid.New(), f.projectID
	if input.Text == "" {
		input.Text = "Fessura"
	}
	return f.member.Post("/observations", input)
}

func (f siteFixture) createObservation(input openapi.NewObservation) openapi.ObservationDetail {
	return apitest.Decode[openapi.ObservationDetail](f.postObservation(input))
}

func (f siteFixture) getObservation(id uuid.UUID) openapi.ObservationDetail {
	return apitest.Decode[openapi.ObservationDetail](f.member.Get("/observations/" + id.String()))
}

func (f siteFixture) postEntry(observationID uuid.UUID, entry openapi.NewObservationEntry) apitest.Response {
	return f.member.Post("/observations/"+observationID.String()+"/entries", entry)
}

func (f siteFixture) addStatus(observationID uuid.UUID, status openapi.ObservationStatus, recordedAt time.Time) openapi.ObservationDetail {
	entry := openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: recordedAt, Status: &status}
	return apitest.Decode[openapi.ObservationDetail](f.postEntry(observationID, entry))
}

// listObservationNumbers reads every page of the list, one observation at a time.
func (f siteFixture) listObservationNumbers(query string) []int {
	numbers := []int{}
	for cursor := ""; ; {
		page := apitest.Decode[openapi.ObservationPage](f.member.Get("/observations?limit=1&" + query + cursor))
		for _, observation := range page.Items {
			numbers = append(numbers, observation.Number)
		}
		if page.NextCursor == nil {
			return numbers
		}
		cursor = "&cursor=" + *page.NextCursor
	}
}

func (f siteFixture) createSiteVisit(input any) openapi.SiteVisitDetail {
	return apitest.Decode[openapi.SiteVisitDetail](f.member.Post("/site-visits", input))
}

func (f siteFixture) readSnapshot(visitID uuid.UUID) model.SiteVisitSnapshot {
	var snapshot model.SiteVisitSnapshot
	require.NoError(f.t, json.Unmarshal(apitest.QueryValue[[]byte](f.Database, "SELECT snapshot FROM site_visits WHERE id = $1", visitID), &snapshot))
	return snapshot
}

// newSiteVisit returns a visit of an hour, with one attendee and nothing else.
func newSiteVisit(projectID uuid.UUID) openapi.NewSiteVisit {
	return openapi.NewSiteVisit{
		ID:           uuid.New(),
		ProjectID:    projectID,
		StartedAt:    visitStart,
		EndedAt:      visitStart.Add(time.Hour),
		Attendees:    []openapi.NewAttendee{{Name: "Giulia Ferri"}},
		Observations: []openapi.SiteVisitObservation{},
		Entries:      []openapi.SiteVisitEntry{},
	}
}

func parseDate(t testing.TB, text string) *types.Date {
	date, err := time.Parse(time.DateOnly, text)
	require.NoError(t, err)
	return &types.Date{Time: date}
}

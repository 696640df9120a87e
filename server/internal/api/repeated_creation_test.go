package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
)

func TestRepeatedCreationReturnsTheRecordAsAColleagueLeftIt(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	projectID, clientID := server.InsertAssignedProject(), server.InsertClient("Agricola Colli")
	photo := apitest.NewJPEG(t, 40, 30)
	fileID := admin.UploadFile(apitest.NewUploadRequest(projectID, photo), photo).ID
	type body = map[string]any

	for table, testCase := range map[string]struct {
		body       body
		textColumn string
	}{
		"appointments": {body{"title": "Visita", "start": "2027-01-12T09:00:00Z", "end": "2027-01-12T10:00:00Z"}, "title"},
		"clients":      {body{"name": "Chiara Montanari", "taxId": "TSTTST80A41A944X"}, "name"},
		"folders":      {body{"projectId": projectID, "name": "Catasto"}, "name"},
		"plans":        {body{"projectId": projectID, "fileId": fileID, "page": 1, "name": "Piano terra"}, "name"},
		"projects": {body{
			"code": "27-001", "title": "Villa", "clientId": clientID, "status": "in_progress", "address": "Via Roma 1",
			"startDate": "2027-01-04", "assigneeIds": []uuid.UUID{admin.ID},
		}, "title"},
		"quotes":    {newQuoteBody(projectID), "notes"},
		"reminders": {body{"text": "Chiamare", "dueAt": "2027-01-12T09:00:00Z"}, "text"},
		"users":     {body{"email": "nuovo@studio.example", "displayName": "Luca Bassi", "role": "member"}, "display_name"},
	} {
		testCase.body["id"] = uuid.New()
		apitest.Decode[body](admin.Post("/"+table, testCase.body))
		server.Exec("UPDATE "+table+" SET "+testCase.textColumn+" = 'Modificato' WHERE id = $1", testCase.body["id"])

		response := admin.Post("/"+table, testCase.body)

		assert.Equal(t, http.StatusCreated, response.Status, "%s: %s", table, response.Body)
		assert.Contains(t, string(response.Body), "Modificato", table)
	}
}

func TestRepeatedPlanCreationSucceedsAfterItsFileWasDeleted(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	photo := apitest.NewJPEG(t, 40, 30)
	file := admin.UploadFile(apitest.NewUploadRequest(server.InsertAssignedProject(), photo), photo)
	plan := map[string]any{"id": uuid.New(), "projectId": file.ProjectID, "fileId": file.ID, "page": 1, "name": "Piano terra"}
	apitest.Decode[map[string]any](admin.Post("/plans", plan))
	server.Exec("DELETE FROM files")

	assert.Equal(t, http.StatusCreated, admin.Post("/plans", plan).Status)
}

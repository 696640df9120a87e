package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func cancelUpload(client *apitest.Client, id uuid.UUID) openapi.UploadCancellation {
	return apitest.Decode[openapi.UploadCancellation](client.Post("/uploads/"+id.String()+"/cancel", nil))
}

func TestCancelledUploadCannotBeConfirmed(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)

	assert.False(t, cancelUpload(fixture.member, request.ID).WasConfirmed)

	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
	assert.Zero(t, fixture.CountRows("files"))
}

func TestCancellingConfirmedUploadKeepsItsFile(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	file := fixture.member.UploadFile(request, fixture.photo)

	assert.True(t, cancelUpload(fixture.member, request.ID).WasConfirmed)

	assert.Equal(t, file, apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(file.StorageKey)))
}

func TestCancellationDoesNotDependOnStateOfProject(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{"DELETE FROM project_assignees", "DELETE FROM files", "DELETE FROM projects"} {
		t.Run(statement, func(t *testing.T) {
			t.Parallel()
			fixture := newFolderFixture(t)
			request := fixture.newUploadRequest(fixture.photo)
			fixture.member.UploadFile(request, fixture.photo)

			fixture.Exec(statement)

			assert.True(t, cancelUpload(fixture.member, request.ID).WasConfirmed)
		})
	}
}

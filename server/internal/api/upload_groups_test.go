package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func (f folderFixture) newGroupItem(groupID uuid.UUID, content []byte) openapi.UploadRequest {
	request := f.newUploadRequest(content)
	request.GroupID = groupID
	return request
}

func (f folderFixture) uploadIntoGroup(groupID uuid.UUID, content []byte) openapi.FileItem {
	return f.member.UploadFile(f.newGroupItem(groupID, content), content)
}

func (f folderFixture) getFileAddedDetails(t *testing.T) openapi.ActivityDetails {
	t.Helper()
	require.Equal(t, 1, f.CountRows("activities WHERE type = 'file_added'"))
	return apitest.QueryValue[openapi.ActivityDetails](f.Database, "SELECT details FROM activities WHERE type = 'file_added'")
}

func TestGroupAcceptsAtMost200ConcurrentItems(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()

	runConcurrently(3, func(int) {
		for range 68 {
			if response := fixture.member.Post("/uploads", fixture.newGroupItem(groupID, pdfContent)); response.Status != http.StatusCreated {
				response.RequireError(http.StatusBadRequest, openapi.ErrorCodeGroupFull)
			}
		}
	})

	assert.Equal(t, 200, fixture.CountRows("uploads"))
}

// fillGroup declares items until a group of one item is at its limit.
func (f folderFixture) fillGroup(groupID uuid.UUID) {
	for range model.MaxUploadGroupItems - 1 {
		f.member.DeclareUpload(f.newGroupItem(groupID, pdfContent))
	}
}

func TestFullGroupAcceptsRepeatedItem(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(pdfContent)
	expected := fixture.member.DeclareUpload(request)
	fixture.fillGroup(request.GroupID)

	assert.Equal(t, expected, fixture.member.DeclareUpload(request))
}

func TestFullGroupAcceptsReplacementOfCancelledItem(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(pdfContent)
	fixture.member.DeclareUpload(request)
	fixture.fillGroup(request.GroupID)

	cancelUpload(fixture.member, request.ID)

	assert.Equal(t, http.StatusCreated, fixture.member.Post("/uploads", fixture.newGroupItem(request.GroupID, pdfContent)).Status)
}

func TestItemThatWasConfirmedBeforeItsCancellationCountsInFullGroup(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(pdfContent)
	fixture.member.UploadFile(request, pdfContent)
	fixture.fillGroup(request.GroupID)

	cancelUpload(fixture.member, request.ID)

	fixture.member.Post("/uploads", fixture.newGroupItem(request.GroupID, pdfContent)).RequireError(http.StatusBadRequest, openapi.ErrorCodeGroupFull)
}

func TestGroupHasOneDestination(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	fixture.member.DeclareUpload(fixture.newGroupItem(groupID, pdfContent))
	request := fixture.newGroupItem(groupID, pdfContent)
	request.FolderID = new(fixture.InsertFolder(fixture.projectID, "Archivio"))

	fixture.member.Post("/uploads", request).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestCompletionRecordsCountsAndFirstFivePhotos(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	fixture.uploadIntoGroup(groupID, pdfContent)
	var photoIDs []uuid.UUID
	for range 6 {
		photoIDs = append(photoIDs, fixture.uploadIntoGroup(groupID, fixture.photo).ID)
	}

	fixture.member.CompleteUploadGroup(groupID)

	expected := openapi.ActivityDetails{
		FileCount: new(7), PhotoCount: new(6), PhotoIds: new(photoIDs[:5]), FolderID: &fixture.folderID, FolderName: new("Rilievi"),
	}
	assert.Equal(t, expected, fixture.getFileAddedDetails(t))
}

func TestCompletionNamesSingleFile(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	file := fixture.uploadIntoGroup(groupID, pdfContent)

	fixture.member.CompleteUploadGroup(groupID)

	details := fixture.getFileAddedDetails(t)
	assert.Equal(t, &file.ID, details.FileID)
	assert.Equal(t, &file.Name, details.FileName)
}

func TestRepeatedCompletionCountsLateItem(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	fixture.uploadIntoGroup(groupID, fixture.photo)
	fixture.member.CompleteUploadGroup(groupID)
	fixture.uploadIntoGroup(groupID, fixture.photo)

	fixture.member.CompleteUploadGroup(groupID)

	details := fixture.getFileAddedDetails(t)
	assert.Equal(t, new(2), details.FileCount)
	assert.Nil(t, details.FileID)
}

func TestLateItemReopensCompletedGroup(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	fixture.uploadIntoGroup(groupID, fixture.photo)
	fixture.member.CompleteUploadGroup(groupID)
	require.Zero(t, fixture.CountRows("upload_groups WHERE completed_at IS NULL"))

	fixture.uploadIntoGroup(groupID, fixture.photo)

	assert.Equal(t, 1, fixture.CountRows("upload_groups WHERE completed_at IS NULL"))
}

func TestCompletionWithoutFilesRecordsNoActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.TransferUpload(request, fixture.photo)

	assert.Equal(t, http.StatusNoContent, fixture.member.CompleteUploadGroup(request.GroupID).Status)
	assert.Zero(t, fixture.CountRows("activities WHERE type = 'file_added'"))
}

func TestCompletionByUnassignedOwnerRecordsEarlierFiles(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	fixture.uploadIntoGroup(groupID, fixture.photo)
	fixture.Exec("DELETE FROM project_assignees")

	fixture.member.CompleteUploadGroup(groupID)

	assert.Equal(t, fixture.member.ID, fixture.QueryID("SELECT actor_id FROM activities WHERE type = 'file_added' AND project_id = $1", fixture.projectID))
}

func TestCompletionOmitsFileThatMovedToAnotherProject(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()
	movedFile := fixture.uploadIntoGroup(groupID, fixture.photo)
	remainingFile := fixture.uploadIntoGroup(groupID, fixture.photo)
	otherProjectID := fixture.InsertAssignedProject()
	fixture.Exec("UPDATE files SET project_id = $1, folder_id = $2 WHERE id = $3", otherProjectID, fixture.InsertFolder(otherProjectID, "Riservato"), movedFile.ID)

	fixture.member.CompleteUploadGroup(groupID)

	assert.Equal(t, &[]uuid.UUID{remainingFile.ID}, fixture.getFileAddedDetails(t).PhotoIds)
}

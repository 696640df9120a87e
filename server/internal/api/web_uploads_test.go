package api_test

import (
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) uploadFromBrowser(groupID uuid.UUID, replacedID *uuid.UUID) openapi.FileItem {
	request := f.newGroupItem(groupID, pdfContent)
	request.ReplacesFileID = replacedID
	confirmation := openapi.FileRequest{StorageKey: f.member.TransferUpload(request, pdfContent), Source: openapi.UploadSourceWeb}
	return apitest.Decode[openapi.FileItem](f.member.Post("/files", confirmation))
}

func TestWebUploadGroupRecordsOneActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()

	file := fixture.uploadFromBrowser(groupID, nil)
	fixture.uploadFromBrowser(groupID, nil)
	fixture.member.CompleteUploadGroup(groupID)

	assert.Equal(t, openapi.FileSourceWeb, file.Source)
	assert.Equal(t, new(2), fixture.getFileAddedDetails(t).FileCount)
}

func TestWebUploadGroupRecordsOneActivityForItsVersions(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	groupID := uuid.New()

	for range 2 {
		fixture.uploadFromBrowser(groupID, new(fixture.InsertFile(apitest.File{FolderID: fixture.folderID})))
		fixture.member.CompleteUploadGroup(groupID)
	}

	actual := apitest.QueryValue[[]string](fixture.Database, "SELECT ARRAY(SELECT summary FROM activities WHERE type = 'file_replaced')")
	assert.Equal(t, []string{"2 files updated in Rilievi"}, actual)
}

package api_test

import (
	"net/http"
	"strings"
	"sync"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var pdfContent = []byte("%PDF-1.7\n%%EOF\n")

// folderFixture is a server with a member who is assigned to a project with one folder.
type folderFixture struct {
	*apitest.Server
	member    *apitest.Client
	projectID uuid.UUID
	folderID  uuid.UUID
	photo     []byte
}

func newFolderFixture(t testing.TB) folderFixture {
	t.Helper()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	projectID := server.InsertAssignedProject(member.ID)
	return folderFixture{
		Server:    server,
		member:    member,
		projectID: projectID,
		folderID:  server.InsertFolder(projectID, "Rilievi"),
		photo:     apitest.NewJPEG(t, 64, 48),
	}
}

// newUploadRequest declares content for the fixture's folder, in a new group.
func (f folderFixture) newUploadRequest(content []byte) openapi.UploadRequest {
	request := apitest.NewUploadRequest(f.projectID, content)
	request.FolderID = &f.folderID
	return request
}

func runConcurrently(callCount int, call func(index int)) {
	var group sync.WaitGroup
	for index := range callCount {
		group.Go(func() { call(index) })
	}
	group.Wait()
}

func TestUploadURLStartsWithPublicURL(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"PUBLIC_URL": "https://studio.example/api/"})
	request := apitest.NewUploadRequest(server.InsertAssignedProject(), pdfContent)

	target := server.SignInAsAdmin().DeclareUpload(request)

	assert.Equal(t, "https://studio.example/api/uploads/"+request.ID.String()+"/content", target.UploadURL)
}

func TestRetryFromFirstStepCreatesOneFileAndOneActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	expected := fixture.member.UploadFile(request, fixture.photo)
	fixture.member.CompleteUploadGroup(request.GroupID)

	actual := fixture.member.UploadFile(request, fixture.photo)
	fixture.member.CompleteUploadGroup(request.GroupID)

	assert.Equal(t, expected, actual)
	assert.Equal(t, 1, fixture.CountRows("files"))
	assert.Equal(t, 1, fixture.CountRows("activities WHERE type = 'file_added'"))
}

func TestConcurrentRepeatsCreateOneFileAndOneActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)

	runConcurrently(6, func(int) {
		fixture.member.UploadFile(request, fixture.photo)
		assert.Equal(t, http.StatusNoContent, fixture.member.CompleteUploadGroup(request.GroupID).Status)
	})

	assert.Equal(t, 1, fixture.CountRows("files"))
	assert.Equal(t, 1, fixture.CountRows("activities WHERE type = 'file_added'"))
	assert.Len(t, fixture.ListMediaPaths(), 1)
}

func TestUploadIDWithDifferentPayloadConflicts(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	original := fixture.newUploadRequest(fixture.photo)
	fixture.member.DeclareUpload(original)
	otherProjectID := fixture.InsertAssignedProject(fixture.member.ID)

	for _, changeField := range []func(*openapi.UploadRequest){
		func(request *openapi.UploadRequest) { request.GroupID = uuid.New() },
		func(request *openapi.UploadRequest) { request.ProjectID = otherProjectID },
		func(request *openapi.UploadRequest) { request.FolderID = nil },
		func(request *openapi.UploadRequest) { request.Name = "IMG_0002.jpg" },
		func(request *openapi.UploadRequest) { request.Mime = model.MimePNG },
		func(request *openapi.UploadRequest) { request.SizeBytes++ },
		func(request *openapi.UploadRequest) { request.Sha256 = strings.Repeat("0", 64) },
	} {
		request := original
		changeField(&request)
		fixture.member.Post("/uploads", request).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
	}
}

func TestUploadHashIgnoresCase(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	request.Sha256 = strings.ToUpper(request.Sha256)
	fixture.member.DeclareUpload(request)

	assert.Equal(t, http.StatusNoContent, fixture.member.PutContent(request.ID, fixture.photo).Status)
}

func TestUsersWithSameUploadIDGetSeparateFiles(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)

	memberFile := fixture.member.UploadFile(request, fixture.photo)
	adminFile := fixture.SignInAsAdmin().UploadFile(request, fixture.photo)

	assert.NotEqual(t, memberFile.ID, adminFile.ID)
	assert.NotEqual(t, memberFile.StorageKey, adminFile.StorageKey)
}

func TestUploadOfAnotherUserIsNotFound(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)
	admin := fixture.SignInAsAdmin()

	admin.PutContent(request.ID, fixture.photo).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	admin.ConfirmUpload(storageKey).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	admin.CompleteUploadGroup(request.GroupID).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestInvalidUploadNameIsRejected(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for _, name := range []string{"../a.jpg", `C:\a.jpg`, "a\x00.jpg", "a\r\n.jpg", "..", " ", strings.Repeat("a", 256)} {
		request := fixture.newUploadRequest(fixture.photo)
		request.Name = name
		fixture.member.Post("/uploads", request).RequireFieldError("name")
	}
	assert.Zero(t, fixture.CountRows("upload_groups"))
}

func TestMalformedMimeIsRejected(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	request.Mime = "text/html\r\nX: y"

	fixture.member.Post("/uploads", request).RequireFieldError("mime")
}

func TestUploadSizeLimitIs100MB(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	atLimit, aboveLimit := fixture.newUploadRequest(pdfContent), fixture.newUploadRequest(pdfContent)
	atLimit.SizeBytes, aboveLimit.SizeBytes = 104_857_600, 104_857_601

	assert.Equal(t, http.StatusCreated, fixture.member.Post("/uploads", atLimit).Status)
	fixture.member.Post("/uploads", aboveLimit).RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
}

func TestUnassignedUserCannotContinueUpload(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)

	fixture.Exec("DELETE FROM project_assignees")

	fixture.member.Post("/uploads", request).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	fixture.member.PutContent(request.ID, fixture.photo).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestDeletedFolderIsReportedAtDeclarationAndConfirmation(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)

	fixture.Exec("DELETE FROM folders")

	fixture.member.Post("/uploads", request).RequireError(http.StatusNotFound, openapi.ErrorCodeFolderNotFound)
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusNotFound, openapi.ErrorCodeFolderNotFound)
}

func TestFolderOfAnotherProjectIsNotADestination(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	request.FolderID = new(fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservato"))

	fixture.member.Post("/uploads", request).RequireError(http.StatusNotFound, openapi.ErrorCodeFolderNotFound)
	assert.Zero(t, fixture.CountRows("upload_groups"))
}

func TestUploadIntoDeletedProjectIsNotFound(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	admin := fixture.SignInAsAdmin()
	storageKey := admin.TransferUpload(apitest.NewUploadRequest(fixture.projectID, fixture.photo), fixture.photo)

	fixture.Exec("DELETE FROM projects")

	admin.ConfirmUpload(storageKey).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestUploadRowsDoNotBlockDeletions(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.UploadFile(request, fixture.photo)
	fixture.member.CompleteUploadGroup(request.GroupID)
	fixture.member.TransferUpload(fixture.newUploadRequest(fixture.photo), fixture.photo)

	for _, table := range []string{"activities", "files", "folders", "projects", "users"} {
		_, err := fixture.Pool.Exec(t.Context(), "DELETE FROM "+table)
		require.NoError(t, err, table)
	}
}

package jobs_test

import (
	"path/filepath"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	octetStream = "application/octet-stream"
	missingVips = "/nonexistent/vips"
)

type inspectionFixture struct {
	*apitest.Server
	t        *testing.T
	member   *apitest.Client
	folderID uuid.UUID
}

func startInspectionServer(t *testing.T, database *apitest.Database, vipsPath string) inspectionFixture {
	t.Helper()
	server := apitest.StartServerWith(t, database, map[string]string{"JOB_POLL_INTERVAL": "50ms", "VIPS_PATH": vipsPath})
	member := server.SignInAsMember()
	return inspectionFixture{Server: server, t: t, member: member, folderID: server.InsertFolder(server.InsertAssignedProject(member.ID), "Foto")}
}

func newInspectionFixture(t *testing.T) inspectionFixture {
	t.Helper()
	return startInspectionServer(t, apitest.CreateDatabase(t), "vips")
}

// insertFile inserts file with plain SQL, and returns it once its job has run.
func (f inspectionFixture) insertFile(file apitest.File, content []byte) openapi.FileItem {
	f.t.Helper()
	file.FolderID, file.StorageKey = f.folderID, f.WriteContent(content)
	return f.getInspectedFile(f.InsertFile(file))
}

func (f inspectionFixture) getInspectedFile(id uuid.UUID) openapi.FileItem {
	f.t.Helper()
	waitUntilEmpty(f.t, f.Server, "pending_thumbnails")
	return apitest.Decode[openapi.FileItem](f.member.Get("/files/" + id.String()))
}

func TestRenditionsAreWrittenWithoutRequest(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)

	fixture.insertFile(apitest.File{}, apitest.NewJPEG(t, 800, 600))

	paths, err := filepath.Glob(filepath.Join(fixture.MediaDirectory, "thumbnails/*/*/large.jpg"))
	require.NoError(t, err)
	assert.Len(t, paths, 1)
}

func TestContentDeterminesThePreview(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)
	photo, pdf := apitest.NewJPEG(t, 64, 64), apitest.NewTwoPagePDF(t)
	type description struct {
		kind         openapi.FileKind
		previewType  openapi.PreviewType
		previewError openapi.PreviewError
		hasThumbnail bool
	}

	for name, testCase := range map[string]struct {
		mime     string
		content  []byte
		expected description
	}{
		"untyped HEIC":       {octetStream, apitest.ConvertWithVips(t, photo, ".heic"), description{"photo", "image", "", true}},
		"untyped PDF":        {octetStream, pdf, description{"document", "pdf", "", true}},
		"PDF typed as photo": {model.MimeJPEG, pdf, description{"document", "pdf", "", true}},
		"signed PDF":         {"application/pkcs7-mime", apitest.NewSignedEnvelope(t, pdf), description{"document", "signed_pdf", "", true}},
		"signed XML":         {"application/pkcs7-mime", apitest.NewSignedEnvelope(t, []byte("<a/>")), description{"document", "none", "unsupported_type", false}},
		"corrupt PDF":        {model.MimePDF, pdf[:20], description{"document", "pdf", "", false}},
		"truncated photo":    {model.MimeJPEG, photo[:len(photo)-30], description{"photo", "none", "unreadable", false}},
		"empty photo":        {model.MimeJPEG, nil, description{"photo", "none", "unreadable", false}},
		"drawing":            {"image/vnd.dwg", []byte("AC1032"), description{"document", "none", "unsupported_type", false}},
	} {
		file := fixture.insertFile(apitest.File{Mime: testCase.mime}, testCase.content)

		actual := description{kind: file.Kind, previewType: file.PreviewType, hasThumbnail: file.HasThumbnail}
		if file.PreviewError != nil {
			actual.previewError = *file.PreviewError
		}
		assert.Equal(t, testCase.expected, actual, name)
	}
}

func TestCaptureTimeComesFromEXIF(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)

	for utcOffset, expected := range map[string]string{"   :  ": "2027-07-15T21:30:00Z", "-04:00": "2027-07-16T03:30:00Z"} {
		file := fixture.insertFile(apitest.File{}, apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "2027:07:15 23:30:00", utcOffset))

		require.NotNil(t, file.CapturedAt, utcOffset)
		assert.Equal(t, expected, file.CapturedAt.Format(time.RFC3339))
	}
}

func TestPlaceholderCaptureTimeIsIgnored(t *testing.T) {
	t.Parallel()

	file := newInspectionFixture(t).insertFile(apitest.File{}, apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "0000:00:00 00:00:00", "+00:00"))

	assert.Nil(t, file.CapturedAt)
}

func TestStoredCaptureTimeIsKept(t *testing.T) {
	t.Parallel()
	expected := time.Date(2026, 5, 1, 8, 0, 0, 0, time.UTC)
	content := apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "2027:07:15 23:30:00", "+02:00")

	file := newInspectionFixture(t).insertFile(apitest.File{CapturedAt: &expected}, content)

	assert.Equal(t, &expected, file.CapturedAt)
}

func TestPositionOfWebFileComesFromEXIF(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)

	for references, expected := range map[string][]*float64{"NE": {new(44.0), new(11.0)}, "SW": {new(-44.0), new(-11.0)}} {
		file := fixture.insertFile(apitest.File{}, apitest.AddPosition(apitest.NewJPEG(t, 8, 8), 44, 11, references))

		assert.Equal(t, expected, []*float64{file.Lat, file.Lng})
	}
}

func TestInvalidPositionIsIgnored(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)

	for _, degrees := range []byte{0, 91} {
		assert.Nil(t, fixture.insertFile(apitest.File{}, apitest.AddPosition(apitest.NewJPEG(t, 8, 8), degrees, degrees, "NE")).Lat)
	}
}

func TestPhotoFromPhoneGetsNoPositionFromEXIF(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)
	file := fixture.insertFile(apitest.File{}, apitest.NewJPEG(t, 8, 8))

	fixture.Exec("UPDATE files SET source = 'document', storage_key = $1", fixture.WriteContent(apitest.AddPosition(apitest.NewJPEG(t, 8, 8), 44, 11, "NE")))

	assert.Nil(t, fixture.getInspectedFile(file.ID).Lat)
}

func TestReplacedContentIsInspectedAgain(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)
	file := fixture.insertFile(apitest.File{Mime: octetStream}, apitest.NewJPEG(t, 8, 8))

	fixture.Exec("UPDATE files SET storage_key = $1", fixture.WriteContent(apitest.NewTwoPagePDF(t)))

	assert.Equal(t, openapi.PreviewType("pdf"), fixture.getInspectedFile(file.ID).PreviewType)
}

func TestPhotoThatNeededVipsIsConvertedOnceItIsInstalled(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	// The subtest's end stops the server that has no vips.
	t.Run("without vips", func(t *testing.T) {
		content := apitest.ConvertWithVips(t, apitest.NewJPEG(t, 8, 8), ".tiff")
		file := startInspectionServer(t, database, missingVips).insertFile(apitest.File{Mime: "image/tiff"}, content)
		require.Equal(t, new(openapi.PreviewError("converter_missing")), file.PreviewError)
	})

	startInspectionServer(t, database, "vips")

	apitest.WaitUntil(t, func() bool { return database.CountRows("files WHERE conversion_error IS NULL") == 1 })
}

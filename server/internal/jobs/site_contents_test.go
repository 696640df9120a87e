package jobs_test

import (
	"net/http"
	"path/filepath"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestAttachedFileStaysRestorableAfterThirtyDays(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	var fileIDs []uuid.UUID
	for _, statement := range []string{
		"INSERT INTO plans (project_id, file_id, name) SELECT id, $1, 'Piano terra' FROM projects",
		"INSERT INTO observations (project_id, file_ids, text) SELECT id, ARRAY[$1::uuid], 'Fessura' FROM projects",
		"INSERT INTO observation_entries (observation_id, file_ids) SELECT id, ARRAY[$1::uuid] FROM observations",
		`INSERT INTO site_visits (project_id, file_ids, started_at, ended_at, snapshot, report_storage_key)
		SELECT id, ARRAY[$1::uuid], now(), now(), '{}', 'report' FROM projects`,
	} {
		fileID := fixture.uploadInspectedFile().ID
		fixture.Exec(statement, fileID)
		fileIDs = append(fileIDs, fileID)
	}
	fixture.Exec("DELETE FROM files")

	fixture.cleanUpTrashAtAge("31 days")

	assert.Nil(t, apitest.Decode[openapi.TrashPage](fixture.member.Get("/trash?projectId=" + fixture.request.ProjectID.String())).Items[0].ExpiresAt)
	for _, file := range apitest.Decode[openapi.FileList](fixture.member.Post("/files/restore", openapi.FileBatch{FileIds: fileIDs})).Items {
		assert.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
	}
}

func TestPurgeSparesContentThatASnapshotNames(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	file := fixture.uploadInspectedFile()
	observation := map[string]any{"id": uuid.New(), "text": "Fessura", "fileIds": []uuid.UUID{file.ID}}
	require.Equal(t, http.StatusCreated, fixture.member.Post("/site-visits", map[string]any{
		"id": uuid.New(), "projectId": file.ProjectID, "startedAt": "2026-03-04T09:00:00Z", "endedAt": "2026-03-04T10:00:00Z",
		"attendees": []any{}, "entries": []any{}, "observations": []any{observation},
	}).Status)
	fixture.Exec("UPDATE observations SET file_ids = '{}'; DELETE FROM files")

	fixture.cleanUpTrashAtAge("31 days")

	assert.Zero(t, fixture.CountRows("trashed_files"))
	assert.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
}

func TestPlanIsRenderedAfterANewVersionWithoutRequest(t *testing.T) {
	t.Parallel()
	fixture := newInspectionFixture(t)
	file := fixture.insertFile(apitest.File{}, apitest.NewJPEG(t, 80, 60))
	fixture.Exec("INSERT INTO plans (project_id, file_id, name) VALUES ($1, $2, 'Piano terra')", file.ProjectID, file.ID)

	fixture.Exec("UPDATE files SET storage_key = $1", fixture.WriteContent(apitest.NewJPEG(t, 60, 80)))

	fixture.getInspectedFile(file.ID)
	assert.Equal(t, 1, fixture.CountRows("plan_images WHERE (width, height) = (60, 80)"))
}

func TestPDFPlanIsRefusedWithoutVips(t *testing.T) {
	t.Parallel()
	fixture := startInspectionServer(t, apitest.CreateDatabase(t), missingVips)
	file := fixture.insertFile(apitest.File{Mime: model.MimePDF}, apitest.NewTwoPagePDF(t))

	response := fixture.member.Post("/plans", openapi.NewPlan{ID: uuid.New(), ProjectID: file.ProjectID, FileID: file.ID, Page: 1, Name: "Piano terra"})

	actual := response.RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
	assert.Equal(t, &map[string]string{"fileId": "converter_missing"}, actual.FieldErrors)
}

package report_test

import (
	"bytes"
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/report"
)

type fixture struct {
	t        *testing.T
	storage  *media.Storage
	renderer *report.Renderer
	report   report.Report
}

func newFixture(t *testing.T, photosPerPage int) *fixture {
	t.Helper()
	storage, err := media.OpenStorage(t.TempDir())
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, storage.Close()) })
	return &fixture{t: t, storage: storage, renderer: report.NewRenderer(media.NewConverter(storage, "vips")), report: report.Report{
		Letterhead:    report.Letterhead{Studio: model.Studio{Name: "Studio Neri"}},
		Title:         "Sopralluogo",
		Project:       model.Project{Code: "2026-014", Title: "Restauro", ClientName: "Famiglia Neri", Address: "Via Roma 1"},
		Author:        model.User{DisplayName: "Anna Neri"},
		CreatedAt:     time.Date(2026, 3, 4, 12, 0, 0, 0, time.UTC),
		TimeZone:      time.UTC,
		PhotosPerPage: photosPerPage,
	}}
}

func (f *fixture) addPhoto(content []byte, caption string) {
	f.t.Helper()
	file := model.File{StorageKey: media.NewStorageKey(), CreatedAt: f.report.CreatedAt, Lat: new(-44.49381), Lng: new(-111.34272)}
	require.NoError(f.t, f.storage.Write(file.StorageKey, bytes.NewReader(content), nil))
	f.report.Photos = append(f.report.Photos, report.Photo{File: file, Caption: caption})
}

func (f *fixture) renderPDF() apitest.PDF {
	f.t.Helper()
	var output bytes.Buffer
	require.NoError(f.t, f.renderer.Render(f.t.Context(), f.report, &output))
	return apitest.NewPDF(f.t, output.Bytes())
}

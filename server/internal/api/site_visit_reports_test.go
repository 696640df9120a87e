package api_test

import (
	"net/http"
	"os"
	"path/filepath"
	"slices"
	"strings"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"golang.org/x/sync/errgroup"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func getVisitReportPath(visitID uuid.UUID) string {
	return "/site-visits/" + visitID.String() + "/report"
}

func (f siteFixture) download(path string) []byte {
	response := f.member.Get(path)
	require.Equal(f.t, http.StatusOK, response.Status, "%s", response.Body)
	return response.Body
}

// downloadText returns the text of a PDF, with single spaces as its only white space.
func (f siteFixture) downloadText(path string) string {
	return strings.Join(strings.Fields(apitest.NewPDF(f.t, f.download(path)).ExtractText()), " ")
}

func (f siteFixture) getSiteVisit(id uuid.UUID) openapi.SiteVisit {
	return apitest.Decode[openapi.SiteVisit](f.member.Get("/site-visits/" + id.String()))
}

func (f siteFixture) createReportedVisit() openapi.SiteVisit {
	id := f.createSiteVisit(newSiteVisit(f.projectID)).ID
	f.download(getVisitReportPath(id))
	return f.getSiteVisit(id)
}

func (f siteFixture) waitForReport(visitID uuid.UUID) {
	apitest.WaitUntil(f.t, func() bool { return f.getSiteVisit(visitID).IsReportReady })
}

func (f siteFixture) listFilePaths() []string {
	return apitest.QueryValue[[]string](f.Database,
		"SELECT ARRAY(SELECT folders.name || '/' || files.name FROM files JOIN folders ON folders.id = folder_id ORDER BY 1)")
}

func (f siteFixture) countStoredContents() int {
	return len(slices.DeleteFunc(f.ListMediaPaths(), func(path string) bool { return !strings.Contains(path, "files/") }))
}

func (f siteFixture) startCleanup() {
	apitest.StartServerWith(f.t, f.Database, map[string]string{"JOB_CLEANUP_INTERVAL": "100ms"})
}

func TestSiteVisitReportStatesTheVisit(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	resolved := fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta", FileIds: &[]uuid.UUID{fixture.uploadImage(40, 30).ID}})
	unchecked := fixture.createObservation(openapi.NewObservation{Text: "Scatola fuori quota", DueDate: parseDate(t, "2026-03-03")})
	visit := newSiteVisit(fixture.projectID)
	visit.TimeZone, visit.Weather, visit.Notes = new("Europe/Rome"), new("Nuvoloso"), new("Sgomberare il vano scala.")
	visit.Attendees = []openapi.NewAttendee{{Name: "Paolo Neri", Role: new("Capocantiere"), Signature: &arrowMarkup}}
	visit.ReviewedObservations = &[]openapi.ReviewedObservation{
		{ID: resolved.ID, Text: resolved.Text}, {ID: unchecked.ID, Text: unchecked.Text, DueDate: unchecked.DueDate},
	}
	visit.Observations = []openapi.SiteVisitObservation{{
		ID: uuid.New(), Text: "Copriferro scarso", ResponsibleParty: new("Edil Reno"), DueDate: parseDate(t, "2026-03-04"),
		Pin: &openapi.Pin{PlanID: fixture.createPlan().ID, X: 0.5, Y: 0.5},
	}}
	visit.Entries = []openapi.SiteVisitEntry{{
		ID: uuid.New(), ObservationID: resolved.ID, RecordedAt: visitStart, Status: new(openapi.ObservationStatusResolved),
		Text: new("Sostituita."), FileIds: &[]uuid.UUID{fixture.uploadImage(30, 40).ID},
	}}

	text := fixture.downloadText(getVisitReportPath(fixture.createSiteVisit(visit).ID))

	for _, expected := range []string{
		"Verbale di sopralluogo n. 1",
		"04/03/2026, dalle 10:00 alle 11:00",
		"Nuvoloso",
		"1 nuova · 1 risolta · 1 ancora aperta",
		"Presenti Paolo Neri Capocantiere Note e disposizioni Sgomberare il vano scala.",
		"Nuove osservazioni 3 Copriferro scarso Responsabile: Edil Reno Scadenza: 04/03/2026 3 Piano terra",
		"Osservazioni risolte 1 Guaina rotta",
		"Verificata: risolta Sostituita. Foto 1.1 · prima Foto 1.2 · dopo",
		"Osservazioni ancora aperte 2 Scatola fuori quota Scaduta il 03/03/2026",
		"Non verificata in questo sopralluogo",
		"Posizione delle osservazioni Piano terra 3",
		"Letto, confermato e sottoscritto.",
		"Pagina 1 di",
	} {
		assert.Contains(t, text, expected)
	}
}

func TestSiteVisitReportIsInTheLanguageOfTheVisit(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	visit := newSiteVisit(fixture.projectID)
	visit.Language = new(openapi.LanguageEn)

	text := fixture.downloadText(getVisitReportPath(fixture.createSiteVisit(visit).ID))

	assert.Contains(t, text, "Site visit minutes no. 1")
	assert.Equal(t, []string{"Verbali/Site visit minutes 01 2026-03-04.pdf"}, fixture.listFilePaths())
}

func TestUnsignedSiteVisitReportClaimsNoSignature(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	assert.NotContains(t, fixture.downloadText(getVisitReportPath(fixture.createReportedVisit().ID)), "sottoscritto")
}

func TestSiteVisitReportIgnoresEditsAfterArrival(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	photoID := fixture.uploadImage(40, 30).ID
	visit := newSiteVisit(fixture.projectID)
	visit.Observations = []openapi.SiteVisitObservation{{ID: uuid.New(), Text: "Copriferro scarso", FileIds: &[]uuid.UUID{photoID}}}
	fixture.createSiteVisit(visit)
	require.Equal(t, http.StatusOK, fixture.patch("/observations", visit.Observations[0].ID, map[string]string{"text": "Corretto"}).Status)
	fixture.trashFile(photoID)

	assert.Contains(t, fixture.downloadText(getVisitReportPath(visit.ID)), "1 Copriferro scarso Foto 1.1")
}

func TestSiteVisitReportKeepsItsBytesWhenItsCopyIsPurged(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	visit := fixture.createReportedVisit()
	expectedContent := fixture.download("/files/" + visit.ReportFileID.String() + "/content")
	fixture.trashFile(*visit.ReportFileID)
	fixture.Exec("UPDATE trashed_files SET trashed_at = now() - interval '1 year'")
	fixture.Exec("UPDATE projects SET title = 'Altro titolo'")

	fixture.startCleanup()
	apitest.WaitUntil(t, func() bool { return fixture.countStoredContents() == 1 })

	assert.Equal(t, expectedContent, fixture.download(getVisitReportPath(visit.ID)))
	assert.Empty(t, fixture.listFilePaths())
}

func TestSiteVisitReportIsRemovedWithItsProject(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createReportedVisit()
	require.Equal(t, 2, fixture.countStoredContents())
	fixture.Exec("DELETE FROM projects")
	fixture.Exec("UPDATE trashed_files SET trashed_at = now() - interval '1 year'")

	fixture.startCleanup()

	apitest.WaitUntil(t, func() bool { return fixture.countStoredContents() == 0 })
}

func TestSiteVisitReportStatesWhatItCannotShow(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	trashed, lost, plan := fixture.uploadImage(40, 30), fixture.uploadImage(41, 30), fixture.createPlan()
	fixture.trashFile(trashed.ID)
	fixture.trashFile(plan.FileID)
	require.NoError(t, os.Remove(filepath.Join(fixture.MediaDirectory, lost.StorageKey)))
	visit := newSiteVisit(fixture.projectID)
	visit.OmittedPhotoCount = new(1)
	visit.Observations = []openapi.SiteVisitObservation{{
		ID: uuid.New(), Text: "Fessura", FileIds: &[]uuid.UUID{trashed.ID, lost.ID}, OmittedPhotoCount: new(3), Pin: &openapi.Pin{PlanID: plan.ID},
	}}

	text := fixture.downloadText(getVisitReportPath(fixture.createSiteVisit(visit).ID))

	assert.Contains(t, text, "Fessura 2 foto non disponibili. 3 foto omesse: non è stato possibile inviarle. Piano terra: planimetria non disponibile.")
	assert.Contains(t, text, "Documentazione fotografica 1 foto omessa")
}

// createVisitWithMissingPhoto returns a visit whose photo has no content, and the function that restores it.
func (f siteFixture) createVisitWithMissingPhoto() (visitID uuid.UUID, restoreContent func()) {
	photo := f.uploadImage(40, 30)
	contentPath, backupPath := filepath.Join(f.MediaDirectory, photo.StorageKey), filepath.Join(f.t.TempDir(), "backup")
	require.NoError(f.t, os.Rename(contentPath, backupPath))
	visit := newSiteVisit(f.projectID)
	visit.FileIds = &[]uuid.UUID{photo.ID}
	return f.createSiteVisit(visit).ID, func() { require.NoError(f.t, os.Rename(backupPath, contentPath)) }
}

func TestSiteVisitReportGetsAPhotoThatIsRestoredAfterTheFirstDownload(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	visitID, restoreContent := fixture.createVisitWithMissingPhoto()
	require.Contains(t, fixture.downloadText(getVisitReportPath(visitID)), "1 foto non disponibile")

	restoreContent()

	assert.NotContains(t, fixture.downloadText(getVisitReportPath(visitID)), "non disponibile")
	assert.True(t, fixture.getSiteVisit(visitID).IsReportReady)
}

func TestSiteVisitReportIsStoredWithoutAPhotoAfterThreeDays(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	visitID, _ := fixture.createVisitWithMissingPhoto()
	fixture.Exec("ALTER TABLE site_visits DISABLE TRIGGER USER")
	fixture.Exec("UPDATE site_visits SET created_at = now() - interval '73 hours'")

	fixture.download(getVisitReportPath(visitID))

	assert.True(t, fixture.getSiteVisit(visitID).IsReportReady)
}

func TestSiteVisitReportDoesNotWaitForATrashedPlan(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	fixture.trashFile(plan.FileID)
	visit := newSiteVisit(fixture.projectID)
	visit.Observations = []openapi.SiteVisitObservation{{ID: uuid.New(), Text: "Fessura", Pin: &openapi.Pin{PlanID: plan.ID}}}

	fixture.download(getVisitReportPath(fixture.createSiteVisit(visit).ID))

	assert.True(t, fixture.getSiteVisit(visit.ID).IsReportReady)
}

func TestSiteVisitReportUsesAnExistingFolderInAnyCase(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.InsertFolder(fixture.projectID, "VERBALI")

	fixture.createReportedVisit()

	assert.Equal(t, []string{"VERBALI/Verbale di sopralluogo 01 2026-03-04.pdf"}, fixture.listFilePaths())
}

func TestConcurrentInstancesIssueOneSiteVisitReport(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	clients := []*apitest.Client{fixture.member, apitest.StartServerWith(t, fixture.Database, nil).SignIn(fixture.member.Account)}
	path := getVisitReportPath(fixture.createSiteVisit(newSiteVisit(fixture.projectID)).ID)

	responses := make([]apitest.Response, 6)
	var group errgroup.Group
	for index := range responses {
		group.Go(func() error {
			responses[index] = clients[index%2].Get(path)
			return nil
		})
	}
	require.NoError(t, group.Wait())

	for _, response := range responses {
		assert.Equal(t, fixture.download(path), response.Body)
	}
	assert.Len(t, fixture.listFilePaths(), 1)
	fixture.Exec("UPDATE released_contents SET removable_at = now()")
	fixture.startCleanup()
	apitest.WaitUntil(t, func() bool { return fixture.countStoredContents() == 2 })
}

func TestJobIssuesSiteVisitReportWithoutRedis(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	apitest.StartServerWith(t, fixture.Database, map[string]string{
		"JOB_POLL_INTERVAL": "100ms", "REDIS_URL": "unix://" + filepath.Join(t.TempDir(), "absent.sock"),
	})
	visitID := fixture.createSiteVisit(newSiteVisit(fixture.projectID)).ID

	fixture.waitForReport(visitID)

	assert.Equal(t, new(1), fixture.getSiteVisit(visitID).ReportPageCount)
	assert.Equal(t, []string{"Verbali/Verbale di sopralluogo 01 2026-03-04.pdf"}, fixture.listFilePaths())
}

func TestJobRetriesAFailedSiteVisitReportAndIssuesTheOthers(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	soundID := fixture.createSiteVisit(newSiteVisit(fixture.projectID)).ID
	faultyID := fixture.createSiteVisit(newSiteVisit(fixture.projectID)).ID
	fixture.Exec("ALTER TABLE files ADD CONSTRAINT fault CHECK (name NOT LIKE '% 02 %')")
	apitest.StartServerWith(t, fixture.Database, map[string]string{"JOB_POLL_INTERVAL": "50ms"})
	fixture.waitForReport(soundID)
	require.False(t, fixture.getSiteVisit(faultyID).IsReportReady)

	fixture.Exec("ALTER TABLE files DROP CONSTRAINT fault")

	fixture.waitForReport(faultyID)
	assert.Len(t, fixture.listFilePaths(), 2)
}

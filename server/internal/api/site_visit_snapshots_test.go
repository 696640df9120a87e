package api_test

import (
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// visitWithShownRows sends observations and plans as they were read, as a phone does.
type visitWithShownRows struct {
	openapi.NewSiteVisit
	ReviewedObservations []openapi.ObservationDetail `json:"reviewedObservations,omitempty"`
	ShownPlans           []openapi.Plan              `json:"shownPlans,omitempty"`
}

func newVisitWithPin(projectID uuid.UUID, plan openapi.Plan) visitWithShownRows {
	input := visitWithShownRows{NewSiteVisit: newSiteVisit(projectID), ShownPlans: []openapi.Plan{plan}}
	input.Observations = []openapi.SiteVisitObservation{{ID: uuid.New(), Text: "Copriferro", Pin: &openapi.Pin{PlanID: plan.ID, X: 0.5, Y: 0.5}}}
	return input
}

func TestSnapshotHasTheObservationAsThePhoneShowedIt(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	shown := fixture.createFullObservation()
	photo := fixture.setMarkup(shown.FileIds[0], circleMarkup)
	fixture.uploadVersion(photo.ID, 30, 40)
	fixture.Exec("UPDATE observations SET text = 'Corretto', responsible_party = NULL, due_date = NULL, pin_x = 0.5")
	fixture.addStatus(shown.ID, openapi.ObservationStatusResolved, visitStart)

	visit := fixture.createSiteVisit(visitWithShownRows{NewSiteVisit: newSiteVisit(fixture.projectID), ReviewedObservations: []openapi.ObservationDetail{shown}})

	assert.Equal(t, []model.SnapshotObservation{{
		ID: shown.ID, Number: 1, OpenedAt: shown.RecordedAt, Status: openapi.ObservationStatusOpen,
		Text: "Fessura", ResponsibleParty: "Edil Reno", DueDate: &shown.DueDate.Time, Pin: shown.Pin,
		Photos: model.SnapshotPhotos{Items: []model.SnapshotPhoto{{FileID: photo.ID, StorageKey: photo.StorageKey, Markup: arrowMarkup}}},
	}}, fixture.readSnapshot(visit.ID).Observations)
}

func TestSnapshotOmitsAnObservationThatThePhoneDidNotShow(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{})
	fixture.Exec("UPDATE observations SET recorded_at = '2020-01-01'")
	input := newSiteVisit(fixture.projectID)
	input.ReviewedObservations = &[]openapi.ReviewedObservation{}

	assert.Empty(t, fixture.readSnapshot(fixture.createSiteVisit(input).ID).Observations)
}

func TestSnapshotOmitsAnObservationThatWasShownAsClosed(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	shown := fixture.addStatus(fixture.createObservation(openapi.NewObservation{}).ID, openapi.ObservationStatusResolved, visitStart)

	visit := fixture.createSiteVisit(visitWithShownRows{NewSiteVisit: newSiteVisit(fixture.projectID), ReviewedObservations: []openapi.ObservationDetail{shown}})

	assert.Empty(t, fixture.readSnapshot(visit.ID).Observations)
}

func TestSnapshotHasTheReviewedFileIDsAfterAColleagueReplacedThem(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	photo := fixture.uploadImage(40, 30)
	shown := fixture.createObservation(openapi.NewObservation{FileIds: &[]uuid.UUID{photo.ID}})
	fixture.Exec("UPDATE observations SET file_ids = ARRAY[$1::uuid]", fixture.uploadImage(30, 40).ID)
	input := newSiteVisit(fixture.projectID)
	input.ReviewedObservations = &[]openapi.ReviewedObservation{{ID: shown.ID, Text: shown.Text, FileIds: &shown.FileIds}}

	assert.Equal(t, []string{photo.StorageKey}, fixture.readSnapshot(fixture.createSiteVisit(input).ID).ListStorageKeys())
}

func TestSnapshotHasTheShownMarkupOrOtherwiseTheStoredOne(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	shown, stored := fixture.setMarkup(fixture.uploadImage(40, 30).ID, arrowMarkup), fixture.setMarkup(fixture.uploadImage(40, 30).ID, arrowMarkup)
	input := newSiteVisit(fixture.projectID)
	input.FileIds = &[]uuid.UUID{shown.ID, stored.ID}
	input.ShownPhotos = &[]openapi.AttachedPhoto{{FileID: shown.ID, Markup: &circleMarkup}}

	assert.Equal(t, []model.SnapshotPhoto{
		{FileID: shown.ID, StorageKey: shown.StorageKey, Markup: circleMarkup},
		{FileID: stored.ID, StorageKey: stored.StorageKey, Markup: arrowMarkup},
	}, fixture.readSnapshot(fixture.createSiteVisit(input).ID).Photos.Items)
}

func TestSnapshotHasThePlanVersionThatThePhoneShowed(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	expectedKey := fixture.setMarkup(plan.FileID, openapi.Markup{}).StorageKey
	fixture.uploadVersion(plan.FileID, 160, 120)

	visit := fixture.createSiteVisit(newVisitWithPin(fixture.projectID, plan))

	assert.Equal(t, []model.SnapshotPlan{{ID: plan.ID, Name: "Piano terra", StorageKey: expectedKey, Page: 1}}, fixture.readSnapshot(visit.ID).Plans)
}

func TestPinPlacedOfflineOnAnotherShapeRequestsAPinCheck(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	fixture.uploadVersion(plan.FileID, 60, 80)
	assert.False(t, fixture.getPlan(plan.ID).NeedsPinCheck)

	fixture.createSiteVisit(newVisitWithPin(fixture.projectID, plan))

	assert.True(t, fixture.getPlan(plan.ID).NeedsPinCheck)
}

func TestVisitWithADeletedPlanIsFiledAndNamesIt(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	input := newVisitWithPin(fixture.projectID, plan)
	fixture.Exec("DELETE FROM plans")

	visit := fixture.createSiteVisit(input)

	assert.Equal(t, 1, visit.MissingPlanCount)
	assert.Equal(t, []model.SnapshotPlan{{ID: plan.ID, Name: "Piano terra", Page: 1}}, fixture.readSnapshot(visit.ID).Plans)
	assert.Equal(t, "Copriferro", fixture.getObservation(input.Observations[0].ID).Text)
}

func TestVisitWithATrashedPhotoIsFiledAndRegainsItOnRestore(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fileID := fixture.uploadImage(40, 30).ID
	input := newSiteVisit(fixture.projectID)
	input.Observations = []openapi.SiteVisitObservation{{ID: uuid.New(), Text: "Copriferro", FileIds: &[]uuid.UUID{fileID}}}
	fixture.trashFile(fileID)

	assert.Equal(t, 1, fixture.createSiteVisit(input).MissingPhotoCount)

	fixture.restoreFile(fileID)
	assert.Equal(t, new(false), fixture.getObservation(input.Observations[0].ID).Photos[0].IsMissing)
}

func TestVisitRecordsPhotosThatThePhoneOmitted(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	input.OmittedPhotoCount = new(1)
	input.Observations = []openapi.SiteVisitObservation{{ID: uuid.New(), Text: "Copriferro", OmittedPhotoCount: new(2)}}
	input.Entries = []openapi.SiteVisitEntry{{ID: uuid.New(), ObservationID: input.Observations[0].ID, RecordedAt: visitStart, OmittedPhotoCount: new(4)}}

	assert.Equal(t, 7, fixture.createSiteVisit(input).OmittedPhotoCount)
}

func TestVisitNeitherReadsNorChangesAnotherProject(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	other := fixture.addProject()
	otherObservation := other.createFullObservation()
	input := newVisitWithPin(fixture.projectID, fixture.createPlan())
	input.ShownPlans[0].FileID = otherObservation.FileIds[0]
	input.FileIds = &otherObservation.FileIds
	input.Entries = []openapi.SiteVisitEntry{newVisitEntry(otherObservation.ID, openapi.ObservationStatusVoid, visitStart)}
	input.ReviewedObservations = []openapi.ObservationDetail{otherObservation}
	input.ReviewedObservations[0].Text = "Testo inviato"

	snapshot := fixture.readSnapshot(fixture.createSiteVisit(input).ID)

	assert.Empty(t, snapshot.ListStorageKeys())
	assert.Equal(t, "Testo inviato", snapshot.Observations[0].Text)
	assert.Equal(t, otherObservation, other.getObservation(otherObservation.ID))
}

func TestSnapshotHasTheProjectAsThePhoneShowedIt(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	input.ProjectCode, input.ProjectTitle = new("26-014"), new("Villa Aurora")
	fixture.Exec("UPDATE projects SET code = '27-001', title = 'Rinominata'")

	actual := fixture.readSnapshot(fixture.createSiteVisit(input).ID)

	assert.Equal(t, []string{"26-014", "Villa Aurora"}, []string{actual.ProjectCode, actual.ProjectTitle})
}

func TestSnapshotHasTheRequestedLanguageAndTimeZone(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	for requestedZone, expectedZone := range map[string]string{"Europe/London": "Europe/London", "GMT+01:00": "Europe/Rome"} {
		input := newSiteVisit(fixture.projectID)
		input.Language, input.TimeZone = new(openapi.LanguageEn), &requestedZone

		actual := fixture.readSnapshot(fixture.createSiteVisit(input).ID)

		assert.Equal(t, openapi.LanguageEn, actual.Language)
		assert.Equal(t, expectedZone, actual.TimeZone)
	}
}

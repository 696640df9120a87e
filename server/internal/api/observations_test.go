package api_test

import (
	"net/http"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f siteFixture) createFullObservation() openapi.ObservationDetail {
	return f.createObservation(openapi.NewObservation{
		ResponsibleParty: new(" Edil Reno "),
		DueDate:          parseDate(f.t, "2027-01-08"),
		Pin:              &openapi.Pin{PlanID: f.createPlan().ID, X: 0, Y: 1},
		FileIds:          &[]uuid.UUID{f.setMarkup(f.uploadImage(40, 30).ID, arrowMarkup).ID},
	})
}

func TestObservationHasEverySentField(t *testing.T) {
	t.Parallel()

	actual := createSiteFixture(t).createFullObservation()

	assert.Equal(t, openapi.ObservationStatusOpen, actual.Status)
	assert.Equal(t, new("Edil Reno"), actual.ResponsibleParty)
	assert.Equal(t, "2027-01-08", actual.DueDate.String())
	assert.Equal(t, []float64{0, 1}, []float64{actual.Pin.X, actual.Pin.Y})
	assert.Equal(t, new("Piano terra"), actual.PlanName)
	assert.Equal(t, new("Anna Neri"), actual.AuthorName)
	assert.Equal(t, []openapi.AttachedPhoto{{FileID: actual.FileIds[0], IsMissing: new(false), ContentVersion: new(1), Markup: &arrowMarkup}}, actual.Photos)
}

func TestRepeatedObservationUsesNoNumber(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := openapi.NewObservation{ID: uuid.New(), ProjectID: fixture.projectID, Text: "Fessura"}
	expected := fixture.member.Post("/observations", input)

	assert.JSONEq(t, string(expected.Body), string(fixture.member.Post("/observations", input).Body))
	assert.Equal(t, 2, fixture.createObservation(openapi.NewObservation{}).Number)
}

func TestRepeatedObservationSucceedsAfterColleaguesChanges(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	input := openapi.NewObservation{
		ID: uuid.New(), ProjectID: fixture.projectID, Text: "Fessura", Pin: &openapi.Pin{PlanID: plan.ID}, FileIds: &[]uuid.UUID{plan.FileID},
	}
	require.Equal(t, http.StatusCreated, fixture.member.Post("/observations", input).Status)
	fixture.moveToHiddenProject(plan.FileID)
	fixture.Exec("DELETE FROM plans; UPDATE observations SET text = 'Corretto'")

	assert.Equal(t, "Corretto", apitest.Decode[openapi.Observation](fixture.member.Post("/observations", input)).Text)
}

func TestOtherObservationWithAUsedIDIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := openapi.NewObservation{ID: fixture.createObservation(openapi.NewObservation{}).ID, ProjectID: fixture.projectID, Text: "Altro"}

	fixture.member.Post("/observations", input).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestEachProjectNumbersItsObservationsFromOne(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{})

	assert.Equal(t, 1, fixture.addProject().createObservation(openapi.NewObservation{}).Number)
}

func TestInvalidObservationFieldIsNamed(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	for expectedField, body := range map[string]map[string]any{
		"text":    {"text": " \n"},
		"dueDate": {"text": "Fessura", "dueDate": "2027-02-30"},
		"pin.x":   {"text": "Fessura", "pin": openapi.Pin{PlanID: uuid.New(), X: 1.01}},
	} {
		body["id"], body["projectId"] = uuid.New(), fixture.projectID
		fixture.member.Post("/observations", body).RequireFieldError(expectedField)
	}
}

func TestPhotoOrPlanOfAnotherProjectIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	otherPlan := fixture.addProject().createPlan()
	fileIDs, pin := &[]uuid.UUID{otherPlan.FileID}, &openapi.Pin{PlanID: otherPlan.ID}
	id := fixture.createObservation(openapi.NewObservation{}).ID

	for _, response := range []apitest.Response{
		fixture.postObservation(openapi.NewObservation{FileIds: fileIDs}),
		fixture.postObservation(openapi.NewObservation{Pin: pin}),
		fixture.patch("/observations", id, map[string]any{"fileIds": fileIDs}),
		fixture.patch("/observations", id, map[string]any{"pin": pin}),
		fixture.postEntry(id, openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: visitStart, FileIds: fileIDs}),
	} {
		assert.NotNil(t, response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound).FieldErrors)
	}
}

func TestCorrectionKeepsAbsentFields(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	expected := fixture.createFullObservation()
	expected.Text, expected.Version = "Guaina", 2

	assert.Equal(t, expected, apitest.Decode[openapi.ObservationDetail](fixture.patch("/observations", expected.ID, map[string]any{"text": "Guaina"})))
}

func TestCorrectionRemovesNullFields(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	update := map[string]any{"responsibleParty": nil, "dueDate": nil, "pin": nil}

	actual := apitest.Decode[openapi.Observation](fixture.patch("/observations", fixture.createFullObservation().ID, update))

	assert.Nil(t, actual.ResponsibleParty)
	assert.Nil(t, actual.DueDate)
	assert.Nil(t, actual.Pin)
}

func TestCorrectionOfAStaleObservationIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID
	fixture.Exec("UPDATE observations SET text = 'Guaina'")

	fixture.patch("/observations", id, map[string]any{"version": 1, "text": "Intonaco"}).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestStatusIsThatOfTheLatestEntryThatHasOne(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID
	fixture.addStatus(id, openapi.ObservationStatusResolved, visitStart.Add(time.Hour))
	fixture.addStatus(id, openapi.ObservationStatusVoid, visitStart)

	comment := openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: visitStart.Add(2 * time.Hour), Text: new("Verificato")}
	actual := apitest.Decode[openapi.ObservationDetail](fixture.postEntry(id, comment))

	assert.Equal(t, openapi.ObservationStatusResolved, actual.Status)
	require.Len(t, actual.Entries, 3)
	assert.Equal(t, visitStart, actual.Entries[0].RecordedAt)
}

func TestEntryFromAClockThatIsAheadDoesNotOverruleLaterOnes(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID
	fixture.addStatus(id, openapi.ObservationStatusResolved, time.Now().AddDate(1, 0, 0))

	assert.Equal(t, openapi.ObservationStatusOpen, fixture.addStatus(id, openapi.ObservationStatusOpen, time.Now()).Status)
}

func TestRepeatedEntryIsStoredOnce(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID
	entry := openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: time.Now().Add(time.Hour), FileIds: &[]uuid.UUID{fixture.uploadImage(40, 30).ID}}
	expected := apitest.Decode[openapi.ObservationDetail](fixture.postEntry(id, entry))

	assert.Equal(t, expected, apitest.Decode[openapi.ObservationDetail](fixture.postEntry(id, entry)))
}

func TestEntryCannotBeOverwritten(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	observation := fixture.addStatus(fixture.createObservation(openapi.NewObservation{}).ID, openapi.ObservationStatusResolved, visitStart)

	response := fixture.postEntry(observation.ID, openapi.NewObservationEntry{ID: observation.Entries[0].ID, RecordedAt: visitStart, Text: new("Altro")})

	response.RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestEmptyEntryIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID

	fixture.postEntry(id, openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: visitStart, Text: new(" ")}).RequireFieldError("text")
}

func TestAttachedPhotoSurvivesTrashAndRestore(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	expected := fixture.createFullObservation()

	fixture.trashFile(expected.FileIds[0])
	assert.Equal(t, new(true), fixture.getObservation(expected.ID).Photos[0].IsMissing)
	fixture.restoreFile(expected.FileIds[0])

	assert.Equal(t, expected, fixture.getObservation(expected.ID))
}

func TestAttachedPhotoThatLeftTheProjectIsMissing(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	observation := fixture.createFullObservation()

	fixture.moveToHiddenProject(observation.FileIds[0])

	assert.Equal(t, []openapi.AttachedPhoto{{FileID: observation.FileIds[0], IsMissing: new(true)}}, fixture.getObservation(observation.ID).Photos)
}

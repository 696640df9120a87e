package api_test

import (
	"net/http"
	"slices"
	"strings"
	"sync"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func newVisitObservations(observationCount, photoCount int) []openapi.SiteVisitObservation {
	observations := make([]openapi.SiteVisitObservation, observationCount)
	for index := range observations {
		fileIDs := make([]uuid.UUID, photoCount)
		for photoIndex := range fileIDs {
			fileIDs[photoIndex] = uuid.New()
		}
		observations[index] = openapi.SiteVisitObservation{ID: uuid.New(), Text: "Copriferro", FileIds: &fileIDs}
	}
	return observations
}

func newVisitEntry(observationID uuid.UUID, status openapi.ObservationStatus, recordedAt time.Time) openapi.SiteVisitEntry {
	return openapi.SiteVisitEntry{ID: uuid.New(), ObservationID: observationID, Status: &status, RecordedAt: recordedAt}
}

func TestVisitOpensAndResolvesObservations(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	first, second := newSiteVisit(fixture.projectID), newSiteVisit(fixture.projectID)
	first.Observations, second.Observations = newVisitObservations(3, 0), newVisitObservations(1, 0)
	second.Entries = []openapi.SiteVisitEntry{newVisitEntry(first.Observations[1].ID, openapi.ObservationStatusResolved, visitStart)}
	fixture.createSiteVisit(first)

	visit := fixture.createSiteVisit(second)

	assert.Equal(t, []int{2, 1, 1, 2}, []int{visit.Number, visit.NewCount, visit.ResolvedCount, visit.StillOpenCount})
	assert.Equal(t, []int{1, 3, 4}, fixture.listObservationNumbers("status=open&projectId="+fixture.projectID.String()))
	resolved := fixture.getObservation(first.Observations[1].ID)
	assert.Equal(t, []*int{new(1), new(2)}, []*int{resolved.SiteVisitNumber, resolved.Entries[0].SiteVisitNumber})
}

func TestRepeatedVisitReturnsTheSameOne(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	input.Observations = newVisitObservations(1, 0)
	expected := fixture.createSiteVisit(input)
	fixture.Exec("UPDATE observations SET text = 'Corretto'")

	actual := fixture.createSiteVisit(input)

	assert.Equal(t, []any{expected.Number, expected.CreatedAt}, []any{actual.Number, actual.CreatedAt})
	assert.Equal(t, 1, fixture.CountRows("observations"))
}

func TestOtherVisitWithAUsedIDIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	fixture.createSiteVisit(input)
	input.Notes = new("Altro")

	fixture.member.Post("/site-visits", input).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestRefusedVisitStoresNothingAndUsesNoNumber(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	input.Observations = newVisitObservations(2, 0)
	input.Entries = slices.Repeat([]openapi.SiteVisitEntry{newVisitEntry(input.Observations[0].ID, openapi.ObservationStatusOpen, visitStart)}, 2)

	fixture.member.Post("/site-visits", input).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)

	assert.Equal(t, 1, fixture.createObservation(openapi.NewObservation{}).Number)
	assert.Equal(t, 1, fixture.createSiteVisit(newSiteVisit(fixture.projectID)).Number)
}

func TestConcurrentWritesGetNumbersWithoutGapsOrRepeats(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	const visitCount = 5

	var requests sync.WaitGroup
	for range visitCount {
		input := newSiteVisit(fixture.projectID)
		input.Observations = newVisitObservations(2, 0)
		for range 2 {
			requests.Go(func() { assert.Equal(t, http.StatusCreated, fixture.member.Post("/site-visits", input).Status) })
		}
		requests.Go(func() { assert.Equal(t, http.StatusCreated, fixture.postObservation(openapi.NewObservation{}).Status) })
	}
	requests.Wait()

	assert.Equal(t, []int{1, 2, 3, 4, 5}, apitest.QueryValue[[]int](fixture.Database, "SELECT array_agg(number ORDER BY number) FROM site_visits"))
	assert.Equal(t, []int{1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 12, 13, 14, 15}, fixture.listObservationNumbers("projectId="+fixture.projectID.String()))
}

func TestEarlierResolutionThatArrivesLastLeavesTheObservationOpen(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id := fixture.createObservation(openapi.NewObservation{}).ID
	earlier, later := newSiteVisit(fixture.projectID), newSiteVisit(fixture.projectID)
	earlier.Entries = []openapi.SiteVisitEntry{newVisitEntry(id, openapi.ObservationStatusResolved, visitStart)}
	later.Entries = []openapi.SiteVisitEntry{newVisitEntry(id, openapi.ObservationStatusOpen, visitStart.Add(time.Hour))}

	fixture.createSiteVisit(later)
	fixture.createSiteVisit(earlier)

	actual := fixture.getObservation(id)
	assert.Equal(t, openapi.ObservationStatusOpen, actual.Status)
	assert.Len(t, actual.Entries, 2)
}

func TestEntriesFromAClockThatIsAheadKeepTheirOrder(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	id, tomorrow := fixture.createObservation(openapi.NewObservation{}).ID, time.Now().AddDate(0, 0, 1)
	input := newSiteVisit(fixture.projectID)
	input.Entries = []openapi.SiteVisitEntry{
		newVisitEntry(id, openapi.ObservationStatusResolved, tomorrow.Add(time.Minute)),
		newVisitEntry(id, openapi.ObservationStatusOpen, tomorrow),
	}

	assert.Equal(t, 1, fixture.createSiteVisit(input).ResolvedCount)
	assert.Equal(t, openapi.ObservationStatusResolved, fixture.getObservation(id).Status)
}

func TestVisitIsRefusedUntilTheObservationOfItsEntryHasArrived(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	first, second := newSiteVisit(fixture.projectID), newSiteVisit(fixture.projectID)
	first.Observations = newVisitObservations(1, 0)
	second.Entries = []openapi.SiteVisitEntry{newVisitEntry(first.Observations[0].ID, openapi.ObservationStatusResolved, visitStart)}

	refusal := fixture.member.Post("/site-visits", second).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	fixture.createSiteVisit(first)
	fixture.createSiteVisit(second)

	assert.Contains(t, *refusal.FieldErrors, "entries.0.observationId")
	assert.Equal(t, openapi.ObservationStatusResolved, fixture.getObservation(first.Observations[0].ID).Status)
}

func TestVisitOfAnUnassignedAuthorIsAcceptedAfterReassignment(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	fixture.Exec("DELETE FROM project_assignees")
	fixture.member.Post("/site-visits", input).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)

	fixture.Exec("INSERT INTO project_assignees (project_id, user_id) VALUES ($1, $2)", fixture.projectID, fixture.member.ID)

	assert.Equal(t, 1, fixture.createSiteVisit(input).Number)
}

func TestVisitAtItsLimitsIsAccepted(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	input := newSiteVisit(fixture.projectID)
	input.Observations = newVisitObservations(200, 3)
	for index := range input.Observations {
		input.Observations[index].Text = strings.Repeat("è", 5000)
	}

	assert.Equal(t, 200, fixture.createSiteVisit(input).NewCount)
}

func TestInvalidVisitFieldIsNamed(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	longLine := openapi.Polyline{Points: slices.Repeat([][]float64{{0, 1}}, model.MaxPolylinePoints)}

	for expectedField, change := range map[string]func(visit *openapi.NewSiteVisit){
		"observations":     func(visit *openapi.NewSiteVisit) { visit.Observations = newVisitObservations(201, 0) },
		"fileIds":          func(visit *openapi.NewSiteVisit) { visit.Observations = newVisitObservations(2, 301) },
		"endedAt":          func(visit *openapi.NewSiteVisit) { visit.EndedAt = visitStart.Add(-time.Second) },
		"attendees.0.name": func(visit *openapi.NewSiteVisit) { visit.Attendees[0].Name = " " },
		"attendees.0.signature": func(visit *openapi.NewSiteVisit) {
			visit.Attendees[0].Signature = &openapi.Signature{longLine, longLine}
		},
	} {
		input := newSiteVisit(fixture.projectID)
		change(&input)
		fixture.member.Post("/site-visits", input).RequireFieldError(expectedField)
	}
}

func TestVisitAboveEightMegabytesIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	// A reader of unknown length is sent in chunks, so the server has read the body when it answers.
	body := struct{ *strings.Reader }{strings.NewReader(strings.Repeat(" ", 8<<20+1))}

	fixture.member.Send(fixture.member.NewRequest(http.MethodPost, "/site-visits", body)).RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
}

func TestVisitsAreListedLastFirstWithoutSignatures(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createSiteVisit(newSiteVisit(fixture.projectID))
	input := newSiteVisit(fixture.projectID)
	input.Attendees = []openapi.NewAttendee{{Name: "Paolo Neri", Role: new("Edil Reno"), Signature: &arrowMarkup}}
	fixture.createSiteVisit(input)

	visits := apitest.Decode[openapi.SiteVisitPage](fixture.member.Get("/site-visits?projectId=" + fixture.projectID.String())).Items

	require.Len(t, visits, 2)
	assert.Equal(t, []openapi.Attendee{{Name: "Paolo Neri", Role: new("Edil Reno"), HasSigned: true}}, visits[0].Attendees)
}

func TestPreviousAttendeesAreListedOnceWithTheirLatestRole(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	first, second := newSiteVisit(fixture.projectID), newSiteVisit(fixture.projectID)
	first.Attendees = []openapi.NewAttendee{{Name: "Anna Bentivoglio"}, {Name: "paolo neri"}}
	second.Attendees = []openapi.NewAttendee{{Name: "Paolo Neri", Role: new("Edil Reno")}, {Name: "Giulia Ferri"}}
	fixture.createSiteVisit(first)
	fixture.createSiteVisit(second)

	actual := apitest.Decode[openapi.PreviousAttendees](fixture.member.Get("/previous-attendees?projectId=" + fixture.projectID.String()))

	assert.Equal(t, []openapi.PreviousAttendee{
		{Name: "Paolo Neri", Role: new("Edil Reno"), WasAtLastVisit: true},
		{Name: "Giulia Ferri", WasAtLastVisit: true},
		{Name: "Anna Bentivoglio"},
	}, actual.Items)
}

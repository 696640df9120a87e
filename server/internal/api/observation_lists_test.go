package api_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// createListFixture has the open observations 1 and 3, the resolved 2 and the void 4.
func createListFixture(t *testing.T) siteFixture {
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Umidità sull’architrave", ResponsibleParty: new("edil reno"), DueDate: parseDate(t, "2027-01-09")})
	resolved := fixture.createObservation(openapi.NewObservation{Text: "Scatola", ResponsibleParty: new("Elettro Savena"), DueDate: parseDate(t, "2027-01-01")})
	fixture.createObservation(openapi.NewObservation{Text: "Pendenza al 2%", ResponsibleParty: new("Edil Reno"), DueDate: parseDate(t, "2027-01-05")})
	voided := fixture.createObservation(openapi.NewObservation{Text: "Doppione", ResponsibleParty: new("Errore")})
	fixture.addStatus(resolved.ID, openapi.ObservationStatusResolved, visitStart)
	fixture.addStatus(voided.ID, openapi.ObservationStatusVoid, visitStart)
	return fixture
}

func TestObservationListAppliesEachFilter(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)

	for query, expected := range map[string][]int{
		"":                                  {1, 2, 3, 4},
		"&status=open":                      {1, 3},
		"&status=resolved&status=void":      {2, 4},
		"&responsibleParty=EDIL+RENO":       {1, 3},
		"&search=umidita+reno":              {1},
		"&search=%25":                       {3},
		"&search=4":                         {4},
		"&status=open&dueBefore=2027-01-09": {3},
	} {
		assert.Equal(t, expected, fixture.listObservationNumbers("projectId="+fixture.projectID.String()+query), query)
	}
}

func TestOverdueObservationsOfAllProjectsAreListedByDueDate(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)
	fixture.addProject().createObservation(openapi.NewObservation{DueDate: parseDate(t, "2026-12-01")})

	assert.Equal(t, []int{1, 3, 1}, fixture.listObservationNumbers("status=open&dueBefore=2027-01-10"))
}

func TestSearchOfAllProjectsListsTheNewestFirst(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)
	fixture.addProject().createObservation(openapi.NewObservation{ResponsibleParty: new("Edil Reno")})

	assert.Equal(t, []int{1, 3, 1}, fixture.listObservationNumbers("search=reno"))
}

func TestObservationsAreCountedByStatus(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)

	actual := apitest.Decode[openapi.ObservationCounts](fixture.member.Get("/observation-counts?projectId=" + fixture.projectID.String()))

	assert.Equal(t, openapi.ObservationCounts{Open: 2, Resolved: 1, Void: 1}, actual)
}

func TestObservationCountsApplyTheSearch(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)

	assert.Equal(t, openapi.ObservationCounts{Open: 2}, apitest.Decode[openapi.ObservationCounts](fixture.member.Get("/observation-counts?search=reno")))
}

func TestProjectCountsItsOpenObservations(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)

	assert.Equal(t, 2, apitest.Decode[openapi.ProjectDetail](fixture.member.Get("/projects/"+fixture.projectID.String())).OpenObservationCount)
}

func TestResponsiblePartiesAreListedOnceWithTheirLatestSpelling(t *testing.T) {
	t.Parallel()
	fixture := createListFixture(t)

	actual := apitest.Decode[openapi.ResponsibleParties](fixture.member.Get("/responsible-parties?projectId=" + fixture.projectID.String()))

	assert.Equal(t, []openapi.ResponsiblePartySummary{{Name: "Edil Reno", OpenCount: 2}, {Name: "Elettro Savena"}}, actual.Items)
}

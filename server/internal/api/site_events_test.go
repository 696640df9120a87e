package api_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// writeSiteRows creates a plan, an observation with an entry, and a visit with an observation and an entry.
func (f siteFixture) writeSiteRows() {
	observation := f.pinObservation(f.createPlan().ID)
	f.addStatus(observation.ID, openapi.ObservationStatusResolved, visitStart)
	visit := newSiteVisit(f.projectID)
	visit.Observations = newVisitObservations(1, 0)
	visit.Entries = []openapi.SiteVisitEntry{newVisitEntry(observation.ID, openapi.ObservationStatusOpen, visitStart)}
	f.createSiteVisit(visit)
}

func TestActivityHasOneRowForAWholeVisit(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	fixture.writeSiteRows()

	var actual []string
	for _, activity := range apitest.Decode[openapi.ActivityPage](fixture.member.Get("/activity?projectId=" + fixture.projectID.String())).Items {
		assert.Equal(t, &fixture.member.ID, activity.ActorID)
		actual = append(actual, activity.Summary)
	}
	assert.Equal(t, []string{"Site visit 1 filed", "Observation 1 resolved", "Observation 1 created", "Plan Piano terra created"}, actual)
}

func TestSiteEventsReachOnlyTheProjectsViewers(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	unassignedMember := fixture.SignInAsMember()
	memberSocket, unassignedSocket := fixture.member.OpenLiveSocket(), unassignedMember.OpenLiveSocket()

	fixture.writeSiteRows()

	var actual []openapi.LiveEntity
	for _, event := range memberSocket.ReadPendingEvents() {
		actual = append(actual, event.Entity)
	}
	assert.Subset(t, actual, []openapi.LiveEntity{openapi.LiveEntityPlan, openapi.LiveEntityObservation, openapi.LiveEntitySiteVisit})
	assert.Empty(t, unassignedSocket.ReadPendingEvents())
}

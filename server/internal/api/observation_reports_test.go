package api_test

import (
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f siteFixture) getObservationReportPath() string {
	return "/observation-report?projectId=" + f.projectID.String()
}

func TestObservationReportListsOnlyOpenObservations(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{
		Text: "Guaina rotta", DueDate: parseDate(t, "2020-01-31"), FileIds: &[]uuid.UUID{fixture.uploadImage(40, 30).ID},
		Pin: &openapi.Pin{PlanID: fixture.createPlan().ID, X: 1, Y: 0},
	})
	fixture.addStatus(fixture.createObservation(openapi.NewObservation{Text: "Scatola"}).ID, openapi.ObservationStatusResolved, time.Now())

	text := fixture.downloadText(fixture.getObservationReportPath())

	assert.Contains(t, text, "1 aperta · 1 scaduta")
	assert.Contains(t, text, "1 Guaina rotta Scaduta il 31/01/2020")
	assert.Contains(t, text, "Foto 1.1 1 Piano terra")
	assert.NotContains(t, text, "Scatola")
}

func TestObservationReportOfOnePartyOmitsTheOthers(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta", ResponsibleParty: new("EDIL RENO")})
	fixture.createObservation(openapi.NewObservation{Text: "Scatola", ResponsibleParty: new("Elettro Savena")})

	text := fixture.downloadText(fixture.getObservationReportPath() + "&responsibleParty=Edil+Reno")

	assert.Contains(t, text, "Guaina rotta")
	assert.NotContains(t, text, "Savena")
}

func TestObservationReportOfOnePartyEmbedsNoImageOfTheOthers(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta", ResponsibleParty: new("Edil Reno")})
	fixture.createObservation(openapi.NewObservation{
		Text: "Scatola", ResponsibleParty: new("Elettro Savena"), FileIds: &[]uuid.UUID{fixture.uploadImage(40, 30).ID},
		Pin: &openapi.Pin{PlanID: fixture.createPlan().ID},
	})

	content := fixture.download(fixture.getObservationReportPath() + "&responsibleParty=Edil+Reno")

	assert.Zero(t, apitest.NewPDF(t, content).CountEmbeddedImages())
}

func TestObservationReportOfABlankPartyListsEveryParty(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta", ResponsibleParty: new("Edil Reno")})

	assert.Contains(t, fixture.downloadText("/observation-report?responsibleParty=&projectId="+fixture.projectID.String()), "Guaina rotta")
}

func TestObservationReportSaysThatNoneIsOpen(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	assert.Contains(t, fixture.downloadText(fixture.getObservationReportPath()), "Nessuna osservazione aperta.")
}

func TestObservationReportOmitsAPhotoThatLeftTheProject(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	photoID := fixture.uploadImage(40, 30).ID
	fixture.createObservation(openapi.NewObservation{FileIds: &[]uuid.UUID{photoID}})
	fixture.moveToHiddenProject(photoID)

	text := fixture.downloadText(fixture.getObservationReportPath())

	assert.Contains(t, text, "1 foto non disponibile.")
	assert.NotContains(t, text, "Foto 1.1")
}

func TestObservationPDFOmitsTheOtherObservations(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fixture.createObservation(openapi.NewObservation{Text: "Scatola"})
	observation := fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta"})

	text := fixture.downloadText("/observations/" + observation.ID.String() + "/pdf")

	assert.Contains(t, text, "Osservazione 2")
	assert.Contains(t, text, "Guaina rotta")
	assert.NotContains(t, text, "Scatola")
}

func TestObservationPDFSaysThatItIsResolved(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	observation := fixture.createObservation(openapi.NewObservation{Text: "Guaina rotta"})
	fixture.addStatus(observation.ID, openapi.ObservationStatusResolved, time.Now())

	assert.Contains(t, fixture.downloadText("/observations/"+observation.ID.String()+"/pdf"), "Verificata: risolta")
}

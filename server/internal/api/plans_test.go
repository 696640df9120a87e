package api_test

import (
	"bytes"
	"image"
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func (f siteFixture) getPlanImageSize(id uuid.UUID, suffix string) image.Point {
	response := f.member.Get("/plans/" + id.String() + suffix)
	header, _, err := image.DecodeConfig(bytes.NewReader(response.Body))
	require.NoError(f.t, err, "%.200s", response.Body)
	return image.Pt(header.Width, header.Height)
}

func (f siteFixture) uploadTwoPagePDF() openapi.FileItem {
	content := apitest.NewTwoPagePDF(f.t)
	request := apitest.NewUploadRequest(f.projectID, content)
	request.Name, request.Mime = "Tavole.pdf", model.MimePDF
	return f.member.UploadFile(request, content)
}

func (f siteFixture) pinObservation(planID uuid.UUID) openapi.ObservationDetail {
	return f.createObservation(openapi.NewObservation{Pin: &openapi.Pin{PlanID: planID, X: 0.25, Y: 0.75}})
}

func TestPlanImageIsThePDFsPageAtTheSizeLimit(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	plan := apitest.Decode[openapi.Plan](fixture.postPlan(fixture.uploadTwoPagePDF().ID, 2))

	actual := fixture.getPlanImageSize(plan.ID, "/image")
	assert.Equal(t, image.Pt(*plan.Width, *plan.Height), actual)
	assert.Equal(t, 4096, max(actual.X, actual.Y))
}

func TestPlanHasAScreenImageAndAThumbnail(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	plan := apitest.Decode[openapi.Plan](fixture.postPlan(fixture.uploadImage(2000, 1000).ID, 1))

	assert.Equal(t, image.Pt(1600, 800), fixture.getPlanImageSize(plan.ID, "/image?size=screen"))
	assert.Equal(t, image.Pt(800, 400), fixture.getPlanImageSize(plan.ID, "/thumbnail"))
}

func TestPageThatTheFileLacksIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	fixture.postPlan(fixture.uploadTwoPagePDF().ID, 3).RequireFieldError("page")
	fixture.postPlan(fixture.uploadImage(40, 30).ID, 2).RequireFieldError("page")
}

func TestFileThatCannotBeShownIsRefusedAsAPlan(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	file := apitest.File{FolderID: fixture.InsertFolder(fixture.projectID, "Tavole"), Mime: "image/vnd.dwg", StorageKey: fixture.WriteContent([]byte("AC1032"))}

	fixture.postPlan(fixture.InsertFile(file), 1).RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
}

func TestFileOfAnotherProjectIsRefusedAsAPlan(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	otherFileID := fixture.addProject().uploadImage(40, 30).ID

	fixture.postPlan(otherFileID, 1).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	fixture.patch("/plans", fixture.createPlan().ID, openapi.PlanUpdate{FileID: &otherFileID}).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestRenamingAPlanKeepsItsOtherFields(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	expected := fixture.createPlan()
	expected.Name, expected.Version = "Piano primo", 2

	assert.Equal(t, expected, apitest.Decode[openapi.Plan](fixture.patch("/plans", expected.ID, openapi.PlanUpdate{Name: new(" Piano primo ")})))
}

func TestPlanCountsAndListsItsPinsExceptVoidOnes(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	planID := fixture.createPlan().ID
	openID, resolvedID := fixture.pinObservation(planID).ID, fixture.pinObservation(planID).ID
	fixture.addStatus(resolvedID, openapi.ObservationStatusResolved, visitStart)
	fixture.addStatus(fixture.pinObservation(planID).ID, openapi.ObservationStatusVoid, visitStart)

	plan := apitest.Decode[openapi.PlanPage](fixture.member.Get("/plans?projectId=" + fixture.projectID.String())).Items[0]

	assert.Equal(t, []int{1, 1}, []int{plan.OpenCount, plan.ResolvedCount})
	assert.Equal(t, []openapi.PlanPin{
		{ObservationID: openID, Number: 1, Status: openapi.ObservationStatusOpen, X: 0.25, Y: 0.75},
		{ObservationID: resolvedID, Number: 2, Status: openapi.ObservationStatusResolved, X: 0.25, Y: 0.75},
	}, apitest.Decode[openapi.PlanPins](fixture.member.Get("/plans/"+planID.String()+"/pins")).Items)
}

func TestNewVersionOfTheSameShapeUpdatesThePlanAndKeepsItsPins(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	observation := fixture.pinObservation(plan.ID)

	fixture.uploadVersion(plan.FileID, 160, 120)

	actual := fixture.getPlan(plan.ID)
	assert.False(t, actual.NeedsPinCheck)
	assert.NotEqual(t, plan.ImageKey, actual.ImageKey)
	assert.Equal(t, image.Pt(160, 120), fixture.getPlanImageSize(plan.ID, "/image"))
	assert.Equal(t, observation.Pin, fixture.getObservation(observation.ID).Pin)
}

func TestNewVersionOfAnotherShapeRequestsAPinCheckUntilConfirmed(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()
	fixture.pinObservation(plan.ID)

	fixture.uploadVersion(plan.FileID, 60, 80)

	assert.True(t, fixture.getPlan(plan.ID).NeedsPinCheck)
	assert.False(t, apitest.Decode[openapi.Plan](fixture.patch("/plans", plan.ID, openapi.PlanUpdate{NeedsPinCheck: new(false)})).NeedsPinCheck)
}

func TestPlanWithoutPinsNeedsNoPinCheck(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()

	fixture.uploadVersion(plan.FileID, 60, 80)

	assert.False(t, fixture.getPlan(plan.ID).NeedsPinCheck)
}

func TestPlanSaysWhyANewVersionHasNoImage(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()

	fixture.Exec("UPDATE files SET storage_key = $1", fixture.WriteContent([]byte("AC1032")))

	assert.Equal(t, new(openapi.PreviewErrorUnsupportedType), fixture.getPlan(plan.ID).ImageError)
}

func TestPlanSurvivesTrashAndRestoreOfItsFile(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	expected := fixture.createPlan()

	fixture.trashFile(expected.FileID)
	assert.True(t, fixture.getPlan(expected.ID).IsMissing)
	fixture.restoreFile(expected.FileID)

	assert.Equal(t, expected, fixture.getPlan(expected.ID))
}

func TestPlanShowsNothingOfAFileThatLeftTheProject(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	plan := fixture.createPlan()

	fixture.moveToHiddenProject(plan.FileID)

	assert.Nil(t, fixture.getPlan(plan.ID).FileName)
	for _, suffix := range []string{"/image", "/thumbnail"} {
		fixture.member.Get("/plans/"+plan.ID.String()+suffix).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	}
}

func TestDeletingAPlanKeepsItsObservations(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	planID := fixture.createPlan().ID
	observationID := fixture.pinObservation(planID).ID

	require.Equal(t, http.StatusNoContent, fixture.member.SendJSON(http.MethodDelete, "/plans/"+planID.String(), nil).Status)

	assert.Nil(t, fixture.getObservation(observationID).Pin)
}

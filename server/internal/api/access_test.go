package api_test

import (
	"bytes"
	"encoding/json"
	"maps"
	"net/http"
	"slices"
	"strings"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// secretText is part of every name that only the owner of the fixture may read.
const secretText = "Riservato"

var publicOperations = []string{
	"getHealth", "getAppleAssociation", "getAndroidAssociation", "signInWithPassword",
	"startCookieSessionWithPassword", "startCookieSessionWithPasskey", "signInWithPasskey", "getMailAvailability",
	"requestPasswordReset", "inspectPasswordLink", "redeemPasswordLink",
}

// sessionOperations address only the caller's own account, so no request can name another user's data.
var sessionOperations = map[string]routeCase{
	"createPasskeyOptions": {method: http.MethodPost, path: "/auth/passkey/options", body: map[string]any{"purpose": "register"}},
	"registerPasskey":      {method: http.MethodPost, path: "/auth/passkey/register"},
	"deleteSession":        {method: http.MethodDelete, path: "/auth/session"},
	"getMe":                {method: http.MethodGet, path: "/me"},
	"updateMe":             {method: http.MethodPatch, path: "/me"},
	"changePassword":       {method: http.MethodPut, path: "/me/password"},
	// These read no stored data.
	"computeQuoteTotals": {method: http.MethodPost, path: "/quote-totals"},
	"parsePosition":      {method: http.MethodGet, path: "/position?text=44.5,11.3"},
	// The tests of package live cover which events an open socket receives.
	"openLiveConnection": {method: http.MethodGet, path: "/live"},
}

// routeCase is a request that succeeds for the owner of the fixture.
type routeCase struct {
	method string
	path   string
	body   any
	// isCollection is true when another user gets an empty result instead of 404.
	isCollection bool
}

type accessFixture struct {
	server *apitest.Server
	owner  *apitest.Client
	cases  map[string]routeCase
	// adminCases succeed only for an administrator.
	adminCases map[string]routeCase
}

// createAccessFixture fills one project with every entity, and returns a request for each operation on it.
func createAccessFixture(t *testing.T) accessFixture {
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"PUBLIC_URL": "https://studio.example"})
	owner := server.SignInAsMember()
	clientID := server.InsertClient(secretText)
	projectID := server.InsertProject(apitest.Project{Title: secretText, ClientID: clientID, AssigneeIDs: []uuid.UUID{owner.ID}})
	server.Exec("UPDATE projects SET lat = 44, lng = 11, status = 'suspended'")
	server.Exec("UPDATE projects SET status = 'in_progress'")
	quoteID := server.QueryID(
		"INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at) VALUES ('1', $1, $2, 0.22, now()) RETURNING id", projectID, clientID)
	appointmentID := server.QueryID(
		"INSERT INTO appointments (owner_id, title, start_at, end_at) VALUES ($1, $2, '2099-01-01', '2099-01-02') RETURNING id", owner.ID, secretText)
	reminderID := server.QueryID("INSERT INTO reminders (owner_id, text, due_at) VALUES ($1, $2, now()) RETURNING id", owner.ID, secretText)
	passkeyID := server.QueryID(
		"INSERT INTO passkeys (user_id, credential_id, credential, device_name) VALUES ($1, 'id', '{}', $2) RETURNING id", owner.ID, secretText)
	photo := apitest.NewJPEG(t, 40, 30)
	upload := apitest.NewUploadRequest(projectID, photo)
	file := owner.UploadFile(upload, photo)
	emptyFolder := server.InsertFolder(projectID, secretText).String()
	trashedID, restoredID := owner.UploadFile(apitest.NewUploadRequest(projectID, photo), photo).ID, owner.UploadFile(apitest.NewUploadRequest(projectID, photo), photo).ID
	server.Exec("DELETE FROM files WHERE id IN ($1, $2)", trashedID, restoredID)
	replacement := apitest.NewUploadRequest(projectID, photo)
	replacement.ReplacesFileID = &file.ID

	project, folder, fileID := projectID.String(), file.FolderID.String(), file.ID.String()
	appointment := map[string]any{"id": uuid.New(), "title": "Visita", "start": "2027-01-12T09:00:00Z", "end": "2027-01-12T10:00:00Z", "projectId": project}
	reminder := map[string]any{"id": uuid.New(), "text": "Chiamare", "dueAt": "2027-01-12T09:00:00Z", "projectId": project}
	report := map[string]any{"title": "Foto", "photosPerPage": 1, "photos": []any{map[string]any{"fileId": fileID}}}
	newArchive := openapi.ArchiveRequest{ProjectID: projectID, FolderID: &file.FolderID}
	archive := "/archives/" + apitest.Decode[openapi.Archive](owner.Post("/archives", newArchive)).ID.String()
	newPlan := openapi.NewPlan{ID: uuid.New(), ProjectID: projectID, FileID: file.ID, Page: 1, Name: secretText}
	plan := "/plans/" + apitest.Decode[openapi.Plan](owner.Post("/plans", newPlan)).ID.String()
	newObservation := openapi.NewObservation{
		ID: uuid.New(), ProjectID: projectID, Text: secretText, ResponsibleParty: new(secretText), DueDate: parseDate(t, "2027-01-08"), Pin: &openapi.Pin{PlanID: newPlan.ID},
	}
	observation := "/observations/" + apitest.Decode[openapi.Observation](owner.Post("/observations", newObservation)).ID.String()
	entry := openapi.NewObservationEntry{ID: uuid.New(), RecordedAt: visitStart, Text: new(secretText)}
	visit := newSiteVisit(projectID)
	visit.Attendees[0].Name = secretText
	visitID := apitest.Decode[openapi.SiteVisit](owner.Post("/site-visits", visit)).ID

	return accessFixture{server: server, owner: owner, adminCases: createAdminCases(t, server), cases: map[string]routeCase{
		"listPasskeys":         {method: http.MethodGet, path: "/auth/passkeys", isCollection: true},
		"deletePasskey":        {method: http.MethodDelete, path: "/auth/passkeys/" + passkeyID.String()},
		"getHomeSummary":       {method: http.MethodGet, path: "/home-summary?from=2000-01-01T00:00:00Z&to=2100-01-01T00:00:00Z", isCollection: true},
		"listProjects":         {method: http.MethodGet, path: "/projects?search=" + secretText, isCollection: true},
		"getProject":           {method: http.MethodGet, path: "/projects/" + project},
		"createPhotoReport":    {method: http.MethodPost, path: "/projects/" + project + "/photo-report", body: report},
		"getProjectCounts":     {method: http.MethodGet, path: "/project-counts", isCollection: true},
		"listProjectLocations": {method: http.MethodGet, path: "/project-locations", isCollection: true},
		"listClients":          {method: http.MethodGet, path: "/clients", isCollection: true},
		"getClient":            {method: http.MethodGet, path: "/clients/" + clientID.String()},
		"listQuotes":           {method: http.MethodGet, path: "/quotes", isCollection: true},
		"listQuotes project":   {method: http.MethodGet, path: "/quotes?projectId=" + project},
		"getQuote":             {method: http.MethodGet, path: "/quotes/" + quoteID.String()},
		"getQuotePdf":          {method: http.MethodGet, path: "/quotes/" + quoteID.String() + "/pdf"},
		"listFolders":          {method: http.MethodGet, path: "/folders?projectId=" + project},
		"listFiles":            {method: http.MethodGet, path: "/files?folderId=" + folder},
		"listFiles project":    {method: http.MethodGet, path: "/files?projectId=" + project},
		"listFiles all":        {method: http.MethodGet, path: "/files", isCollection: true},
		"listFiles storageKey": {method: http.MethodGet, path: "/files?storageKey=" + file.StorageKey, isCollection: true},
		"getFile":              {method: http.MethodGet, path: "/files/" + fileID},
		"getFileContent":       {method: http.MethodGet, path: "/files/" + fileID + "/content"},
		"createArchive":        {method: http.MethodPost, path: "/archives", body: newArchive},
		"getArchive":           {method: http.MethodGet, path: archive},
		"getFileThumbnail":     {method: http.MethodGet, path: "/files/" + fileID + "/thumbnail"},
		"getFilePreview":       {method: http.MethodGet, path: "/files/" + fileID + "/preview"},
		"createFolder":         {method: http.MethodPost, path: "/folders", body: openapi.NewFolder{ID: uuid.New(), ProjectID: projectID, Name: "Catasto"}},
		"getFolder":            {method: http.MethodGet, path: "/folders/" + emptyFolder},
		"updateFolder":         {method: http.MethodPatch, path: "/folders/" + emptyFolder, body: openapi.FolderUpdate{Name: "Rilievo"}},
		"deleteFolder":         {method: http.MethodDelete, path: "/folders/" + emptyFolder},
		"listFiles search":     {method: http.MethodGet, path: "/files?search=jpg", isCollection: true},
		"listFiles id":         {method: http.MethodGet, path: "/files?id=" + fileID, isCollection: true},
		"updateFile":           {method: http.MethodPatch, path: "/files/" + fileID, body: openapi.FileUpdate{Caption: new("Facciata")}},
		"moveFiles":            {method: http.MethodPost, path: "/files/move", body: map[string]any{"fileIds": []string{fileID}, "folderId": folder}},
		"trashFiles":           {method: http.MethodPost, path: "/files/trash", body: openapi.FileBatch{FileIds: []uuid.UUID{trashedID}}},
		"restoreFiles":         {method: http.MethodPost, path: "/files/restore", body: openapi.FileBatch{FileIds: []uuid.UUID{restoredID}}},
		"listTrash":            {method: http.MethodGet, path: "/trash?projectId=" + project},
		"getTrashThumbnail":    {method: http.MethodGet, path: "/trash/" + trashedID.String() + "/thumbnail"},
		"listFileVersions":     {method: http.MethodGet, path: "/files/" + fileID + "/versions"},
		"getFileContent v1":    {method: http.MethodGet, path: "/files/" + fileID + "/content?contentVersion=1"},
		"getFileThumbnail v1":  {method: http.MethodGet, path: "/files/" + fileID + "/thumbnail?contentVersion=1"},
		"createUpload version": {method: http.MethodPost, path: "/uploads", body: replacement},
		"listPhotoDays all":    {method: http.MethodGet, path: "/photo-days?timeZone=UTC&projectId=" + project},
		"listPhotoDays":        {method: http.MethodGet, path: "/photo-days?timeZone=UTC&folderId=" + folder},
		"createUpload":         {method: http.MethodPost, path: "/uploads", body: apitest.NewUploadRequest(projectID, photo)},
		"putUploadContent":     {method: http.MethodPut, path: "/uploads/" + upload.ID.String() + "/content", body: photo},
		"cancelUpload":         {method: http.MethodPost, path: "/uploads/" + upload.ID.String() + "/cancel"},
		"createFile":           {method: http.MethodPost, path: "/files", body: openapi.FileRequest{StorageKey: file.StorageKey, Source: "camera"}},
		"completeUploadGroup":  {method: http.MethodPost, path: "/upload-groups/" + upload.GroupID.String() + "/complete"},
		"listPlans":            {method: http.MethodGet, path: "/plans?projectId=" + project},
		"createPlan":           {method: http.MethodPost, path: "/plans", body: newPlan},
		"getPlan":              {method: http.MethodGet, path: plan},
		"updatePlan":           {method: http.MethodPatch, path: plan, body: openapi.PlanUpdate{NeedsPinCheck: new(false)}},
		"deletePlan":           {method: http.MethodDelete, path: plan},
		"getPlanImage":         {method: http.MethodGet, path: plan + "/image"},
		"getPlanImage screen":  {method: http.MethodGet, path: plan + "/image?size=screen"},
		"getPlanThumbnail":     {method: http.MethodGet, path: plan + "/thumbnail"},
		"listPlanPins":         {method: http.MethodGet, path: plan + "/pins"},
		"listObservations":     {method: http.MethodGet, path: "/observations?projectId=" + project},
		"listObservations all": {method: http.MethodGet, path: "/observations?search=" + secretText, isCollection: true},
		"listObservations due": {method: http.MethodGet, path: "/observations?status=open&dueBefore=2100-01-01", isCollection: true},
		"listObservations pin": {method: http.MethodGet, path: "/observations?planId=" + newPlan.ID.String(), isCollection: true},
		"getObservationCounts": {method: http.MethodGet, path: "/observation-counts", isCollection: true},
		"createObservation":    {method: http.MethodPost, path: "/observations", body: newObservation},
		"getObservation":       {method: http.MethodGet, path: observation},
		"getObservationPdf":    {method: http.MethodGet, path: observation + "/pdf"},
		"updateObservation":    {method: http.MethodPatch, path: observation, body: openapi.ObservationUpdate{Text: new(secretText)}},
		"listSiteVisits":       {method: http.MethodGet, path: "/site-visits?projectId=" + project},
		"createSiteVisit":      {method: http.MethodPost, path: "/site-visits", body: visit},
		"getSiteVisit":         {method: http.MethodGet, path: "/site-visits/" + visitID.String()},
		"getSiteVisitReport":   {method: http.MethodGet, path: "/site-visits/" + visitID.String() + "/report"},
		"getObservationReport": {method: http.MethodGet, path: "/observation-report?projectId=" + project},
		"getFlattenedPhoto":    {method: http.MethodGet, path: "/files/" + fileID + "/flattened"},
		"listActivity":         {method: http.MethodGet, path: "/activity", isCollection: true},
		"listActivity project": {method: http.MethodGet, path: "/activity?projectId=" + project},
		"listAppointments":     {method: http.MethodGet, path: "/appointments", isCollection: true},
		"createAppointment":    {method: http.MethodPost, path: "/appointments", body: appointment},
		"getAppointment":       {method: http.MethodGet, path: "/appointments/" + appointmentID.String()},
		"updateAppointment":    {method: http.MethodPut, path: "/appointments/" + appointmentID.String(), body: appointment},
		"deleteAppointment":    {method: http.MethodDelete, path: "/appointments/" + appointmentID.String()},
		"listReminders":        {method: http.MethodGet, path: "/reminders", isCollection: true},
		"createReminder":       {method: http.MethodPost, path: "/reminders", body: reminder},
		"getReminder":          {method: http.MethodGet, path: "/reminders/" + reminderID.String()},
		"updateReminder":       {method: http.MethodPut, path: "/reminders/" + reminderID.String(), body: reminder},
		"deleteReminder":       {method: http.MethodDelete, path: "/reminders/" + reminderID.String()},

		"createObservationEntry":     {method: http.MethodPost, path: observation + "/entries", body: entry},
		"getObservationWorkbook":     {method: http.MethodGet, path: "/observation-workbook?projectId=" + project},
		"listResponsibleParties all": {method: http.MethodGet, path: "/responsible-parties", isCollection: true},
		"listResponsibleParties":     {method: http.MethodGet, path: "/responsible-parties?projectId=" + project},
		"listPreviousAttendees":      {method: http.MethodGet, path: "/previous-attendees?projectId=" + project},
	}}
}

func (f accessFixture) listAllCases() map[string]routeCase {
	cases := maps.Clone(f.cases)
	maps.Copy(cases, sessionOperations)
	maps.Copy(cases, f.adminCases)
	return cases
}

func (r routeCase) sendAs(client *apitest.Client) apitest.Response {
	if content, isUpload := r.body.([]byte); isUpload {
		body, contentType := apitest.EncodeMultipart("file", content)
		request := client.NewRequest(r.method, r.path, bytes.NewReader(body))
		request.Header.Set("Content-Type", contentType)
		return client.Send(request)
	}
	if content, isSpreadsheet := r.body.(spreadsheet); isSpreadsheet {
		return content.sendAs(client, r.method, r.path)
	}
	return client.SendJSON(r.method, r.path, r.body)
}

// isEmptyJSON reports whether value holds nothing but zeros, nulls and empty containers.
func isEmptyJSON(value any) bool {
	switch typed := value.(type) {
	case map[string]any:
		return !slices.ContainsFunc(slices.Collect(maps.Values(typed)), func(member any) bool { return !isEmptyJSON(member) })
	case []any:
		return len(typed) == 0
	default:
		return value == nil || value == 0.0
	}
}

func TestAccessTableCoversEveryOperation(t *testing.T) {
	t.Parallel()
	specification, err := openapi.GetSpec()
	require.NoError(t, err)
	covered := slices.AppendSeq(slices.Clone(publicOperations), maps.Keys(createAccessFixture(t).listAllCases()))

	for _, pathItem := range specification.Paths.Map() {
		for _, operation := range pathItem.Operations() {
			isOperation := func(name string) bool { return strings.EqualFold(name, operation.OperationID) }
			assert.True(t, slices.ContainsFunc(covered, isOperation), "operation %s has no access case", operation.OperationID)
		}
	}
}

func TestOwnerSucceedsOnEveryRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)

	// Deletions run last, because the other requests need their rows.
	for _, isDeletion := range []bool{false, true} {
		for name, route := range fixture.cases {
			if (route.method == http.MethodDelete) != isDeletion {
				continue
			}
			response := route.sendAs(fixture.owner)
			assert.Less(t, response.Status, http.StatusMultipleChoices, "%s: %.200s", name, response.Body)
			if route.isCollection {
				assert.False(t, isEmptyJSON(apitest.Decode[any](response)), name)
			}
		}
	}
}

func TestAnonymousCallerIsRefusedOnEveryRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)

	for name, route := range fixture.listAllCases() {
		assert.Equal(t, http.StatusUnauthorized, route.sendAs(fixture.server.NewAnonymousClient()).Status, name)
	}
}

func TestInactiveCallerIsRefusedOnEveryRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	fixture.server.Exec("UPDATE users SET active = false")

	for name, route := range fixture.listAllCases() {
		assert.Equal(t, http.StatusForbidden, route.sendAs(fixture.owner).Status, name)
	}
}

func assertGetsNothing(t *testing.T, client *apitest.Client, name string, route routeCase) {
	response := route.sendAs(client)
	assert.NotContains(t, string(response.Body), secretText, name)
	if !route.isCollection {
		assert.Equal(t, http.StatusNotFound, response.Status, "%s: %.200s", name, response.Body)
		return
	}
	var body any
	require.NoError(t, json.Unmarshal(response.Body, &body))
	assert.True(t, isEmptyJSON(body), "%s: %s", name, response.Body)
}

func isPrivateToOwner(name string) bool {
	return strings.Contains(name, "Appointment") || strings.Contains(name, "Reminder") || strings.Contains(name, "Passkey")
}

func TestUnassignedMemberGetsNothingOnEveryRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	otherMember := fixture.server.SignInAsMember()

	for name, route := range fixture.cases {
		assertGetsNothing(t, otherMember, name, route)
	}
}

func TestFormerAssigneeGetsNothingOfTheProject(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	fixture.server.Exec("DELETE FROM project_assignees; DELETE FROM appointments; DELETE FROM reminders; DELETE FROM activities WHERE owner_id IS NOT NULL")

	for name, route := range fixture.cases {
		// Completing one's own group returns no data, and announces the files that were already created.
		// Cancelling one's own upload tells only whether it was confirmed, while the project was still visible.
		if !isPrivateToOwner(name) && name != "completeUploadGroup" && name != "cancelUpload" {
			assertGetsNothing(t, fixture.owner, name, route)
		}
	}
}

func TestAdministratorGetsNothingThatIsPrivateToAnotherUser(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	admin := fixture.server.SignInAsAdmin()

	for name, route := range fixture.cases {
		if isPrivateToOwner(name) && route.method != http.MethodPost {
			assertGetsNothing(t, admin, name, route)
		}
	}
}

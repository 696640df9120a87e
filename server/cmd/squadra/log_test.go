package main

import (
	"encoding/json"
	"fmt"
	"net"
	"net/http"
	"strings"
	"testing"

	"github.com/emersion/go-smtp"
	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// marker is part of every credential and personal value in these tests.
const marker = "marker"

const (
	markedSignIn      = `{"email": "marker@studio.example", "password": "marker-password"}`
	markedAppointment = `{"id": "6f0c1c9e-0d0b-4b53-9c55-0a4d3f1f2a01", "title": "marker", "place": "marker", "notes": "marker",
		"start": "2026-03-04T08:00:00Z", "end": "2026-03-04T09:00:00Z"}`

	markedStudioSQL = `
		INSERT INTO clients (name, email) VALUES ('marker', 'marker@client.example');
		INSERT INTO projects (code, title, client_id, address, start_date) SELECT 'marker', 'marker', id, 'Via marker 1', now() FROM clients;
		INSERT INTO folders (project_id, name) SELECT id, 'marker' FROM projects`
	insertMarkedFileSQL = `
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key)
		SELECT project_id, id, 'marker.jpg', 'image/jpeg', 1, 'marker.jpg' FROM folders`
)

// markedStudio is a running installation with a signed-in administrator and one project.
type markedStudio struct {
	*installation
	server  *apitest.Process
	session httpSession
}

func startMarkedStudio(t *testing.T, variables ...string) markedStudio {
	t.Helper()
	studio := markedStudio{installation: newInstallation(t, append(variables, "JOB_POLL_INTERVAL=100ms")...)}
	studio.runScript(`echo marker-password | squadra user create --email marker@studio.example --name marker --role admin`)
	studio.runSQL(markedStudioSQL)
	studio.server = studio.startServer()
	studio.session = signIn(t, studio.server.URL, openapi.PasswordCredentials{Email: "marker@studio.example", Password: "marker-password"})
	return studio
}

func (s markedStudio) runSQL(statements string) {
	s.t.Helper()
	s.runScript(`psql --no-psqlrc --command "$STATEMENTS" "$DATABASE_URL"`, "STATEMENTS="+statements)
}

func (s markedStudio) assertStatus(expected int, method, path, body string) {
	s.t.Helper()
	actual, responseBody := s.session.sendRequest(method, path, "application/json", []byte(body))
	assert.Equal(s.t, expected, actual, "%s %s: %s", method, path, responseBody)
}

// assertCleanLog waits for expectedText, which proves that the event was logged, and then looks for data.
func (s markedStudio) assertCleanLog(expectedText string) {
	s.t.Helper()
	log := s.server.WaitForLog(expectedText)
	assert.NotContains(s.t, strings.ToLower(log), marker)
	assert.NotContains(s.t, log, s.session.token)
}

func (s markedStudio) uploadMarkedPhoto(projectID string) openapi.FileItem {
	s.t.Helper()
	photo := apitest.NewJPEG(s.t, 8, 8)
	request := apitest.NewUploadRequest(uuid.MustParse(projectID), photo)
	request.Name = "marker.jpg"
	declaration, err := json.Marshal(request)
	require.NoError(s.t, err)
	var target openapi.UploadTarget
	require.NoError(s.t, json.Unmarshal(s.session.send(http.MethodPost, "/uploads", declaration), &target))
	body, contentType := apitest.EncodeMultipart("file", photo)
	s.session.sendRequest(http.MethodPut, "/uploads/"+request.ID.String()+"/content", contentType, body)
	confirmation := fmt.Appendf(nil, `{"storageKey": %q, "source": "camera", "caption": "marker"}`, target.StorageKey)
	var file openapi.FileItem
	require.NoError(s.t, json.Unmarshal(s.session.send(http.MethodPost, "/files", confirmation), &file))
	return file
}

func TestLogOfSuccessfulRequestsHoldsNoData(t *testing.T) {
	t.Parallel()
	studio := startMarkedStudio(t)

	projectID := studio.session.listField("/projects?search=marker", "id")[0]
	fileID := studio.uploadMarkedPhoto(projectID).ID.String()
	studio.assertStatus(http.StatusOK, http.MethodGet, "/files/"+fileID+"/content", "")
	studio.assertStatus(http.StatusOK, http.MethodPost, "/projects/"+projectID+"/photo-report",
		`{"title": "marker", "photosPerPage": 1, "photos": [{"fileId": "`+fileID+`"}]}`)
	studio.assertStatus(http.StatusCreated, http.MethodPost, "/appointments", markedAppointment)
	studio.assertStatus(http.StatusNoContent, http.MethodPut, "/me/password", `{"currentPassword": "marker-password", "newPassword": "marker-marker"}`)

	studio.assertCleanLog(`"route":"/me/password"`)
}

func TestLogOfRefusedRequestsHoldsNoData(t *testing.T) {
	t.Parallel()
	studio := startMarkedStudio(t)

	studio.assertStatus(http.StatusUnauthorized, http.MethodPost, "/auth/password", `{"email": "marker@other.example", "password": "marker"}`)
	studio.assertStatus(http.StatusBadRequest, http.MethodPost, "/auth/password", `{"email": marker}`)
	studio.assertStatus(http.StatusBadRequest, http.MethodGet, "/projects/marker", "")
	studio.assertStatus(http.StatusBadRequest, http.MethodGet, "/projects?search=marker%00", "")
	studio.assertStatus(http.StatusNotFound, http.MethodGet, "/marker/marker.pdf", "")
	studio.assertStatus(http.StatusBadRequest, http.MethodGet, "/live?token="+studio.session.token, "")

	studio.assertCleanLog(`"route":"/live"`)
}

func TestLogOfADatabaseErrorHoldsNoRowValue(t *testing.T) {
	t.Parallel()
	studio := startMarkedStudio(t)
	studio.runSQL(`
		CREATE FUNCTION refuse_row() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN RAISE 'refused %', NEW USING DETAIL = NEW::text; END $$;
		CREATE TRIGGER refuse_row BEFORE INSERT ON appointments FOR EACH ROW EXECUTE FUNCTION refuse_row()`)

	studio.assertStatus(http.StatusInternalServerError, http.MethodPost, "/appointments", markedAppointment)

	studio.assertCleanLog("PostgreSQL error P0001")
}

func TestLogOfAFailedSignInQueryHoldsNoAddress(t *testing.T) {
	t.Parallel()
	studio := startMarkedStudio(t)
	studio.runSQL("ALTER TABLE users RENAME TO renamed_users")

	studio.assertStatus(http.StatusInternalServerError, http.MethodPost, "/auth/password", markedSignIn)

	studio.assertCleanLog(`"route":"/auth/password","status":500`)
}

func TestLogOfUnreadableContentHoldsNoStorageKey(t *testing.T) {
	t.Parallel()
	studio := startMarkedStudio(t)
	studio.runScript(`ln -s marker.jpg "$MEDIA_DIRECTORY/marker.jpg"`)

	studio.runSQL(insertMarkedFileSQL)

	studio.assertCleanLog("too many levels of symbolic links")
}

// refusingSMTPSession repeats the address in its refusal, as mail servers do.
type refusingSMTPSession struct{ smtp.Session }

func (refusingSMTPSession) Reset()                               {}
func (refusingSMTPSession) Logout() error                        { return nil }
func (refusingSMTPSession) Mail(string, *smtp.MailOptions) error { return nil }

func (refusingSMTPSession) Rcpt(address string, _ *smtp.RcptOptions) error {
	return &smtp.SMTPError{Code: 550, Message: address + " has no mailbox"}
}

func TestLogOfARefusedEmailHoldsNoAddress(t *testing.T) {
	t.Parallel()
	listener, err := net.Listen("tcp", "127.0.0.1:0")
	require.NoError(t, err)
	defer listener.Close()
	smtpServer := smtp.NewServer(smtp.BackendFunc(func(*smtp.Conn) (smtp.Session, error) { return refusingSMTPSession{}, nil }))
	go func() { _ = smtpServer.Serve(listener) }()
	studio := startMarkedStudio(t,
		"SMTP_HOST=127.0.0.1", fmt.Sprint("SMTP_PORT=", listener.Addr().(*net.TCPAddr).Port), "SMTP_SECURITY=none", "SMTP_FROM=squadra@studio.example")

	studio.runSQL("INSERT INTO reminders (owner_id, text, due_at) SELECT id, 'marker', now() FROM users")

	studio.assertCleanLog("SMTP reply 550")
}

func TestMalformedDatabaseURLIsReportedWithoutItsPassword(t *testing.T) {
	t.Parallel()

	for _, databaseURL := range []string{
		"postgres://squadra:marker@127.0.0.1:port/squadra",
		"postgres://squadra:mar%ker-marker@127.0.0.1:port/squadra",
		"postgres://squadra:marker/marker@127.0.0.1:port/squadra",
		"host=127.0.0.1 port=none password=marker",
	} {
		_, err := runCommand(t, map[string]string{"DATABASE_URL": databaseURL}, "", "migrate")

		require.Error(t, err)
		assert.NotContains(t, err.Error(), marker)
	}
}

package main

import (
	"bytes"
	"context"
	"encoding/json"
	"fmt"
	"image"
	"image/jpeg"
	"os"
	"path/filepath"
	"strings"
	"testing"
	"time"

	"github.com/golang-jwt/jwt/v5"
	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
	"squadra/server/internal/scratchdb"
)

// releasedDataDirectory holds what format 1 (commit 3dbde2f) wrote and answered. Its files are never edited.
const releasedDataDirectory = "testdata/format1"

// renewExpiringRows makes the fixture as young as it was when it was written.
const renewExpiringRows = `
	UPDATE public.sessions SET last_used_at = now();
	UPDATE public.upload_groups SET updated_at = now();
	UPDATE public.uploads SET transfer_started_at = now() WHERE transfer_started_at IS NOT NULL;
	UPDATE public.passkey_registrations SET created_at = now();
	UPDATE public.handled_emails SET due_at = now();`

// recording is what a phone and an administrator knew when the fixture was written.
type recording struct {
	JWTSecret string
	Account   apitest.Account
	Token     string
	Device    apitest.Device
	// Responses and Downloads hold the body of a GET request by its path.
	Responses map[string]any
	Downloads map[string][]byte

	SourceFiles      map[string]string
	SourceModifiedAt time.Time

	// PhotoContent is the content of every upload.
	PhotoContent          []byte
	ConfirmedUpload       openapi.UploadRequest
	ConfirmedFileID       uuid.UUID
	DeclaredUploadID      uuid.UUID
	DeclaredStorageKey    string
	TransferredStorageKey string
	CancelledStorageKey   string
}

// releasedInstallation is a copy of the fixture, not yet migrated.
type releasedInstallation struct {
	recording
	t           *testing.T
	connection  *pgx.Conn
	environment map[string]string
}

func loadReleasedInstallation(t *testing.T) *releasedInstallation {
	t.Helper()
	released := &releasedInstallation{t: t}
	require.NoError(t, json.Unmarshal(readReleasedFile(t, "recording.json"), &released.recording))

	databaseName := scratchdb.NewName()
	databaseURL, err := scratchdb.Ensure(t.Context(), databaseName)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, scratchdb.Drop(context.Background(), databaseName)) })
	released.connection, err = pgx.Connect(t.Context(), databaseURL)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, released.connection.Close(context.Background())) })
	_, err = released.connection.Exec(t.Context(), string(readReleasedFile(t, "database.sql"))+renewExpiringRows)
	require.NoError(t, err)

	mediaDirectory := t.TempDir()
	require.NoError(t, os.CopyFS(mediaDirectory, os.DirFS(filepath.Join(releasedDataDirectory, "media"))))
	released.environment = map[string]string{
		"DATABASE_URL": databaseURL, "MEDIA_DIRECTORY": mediaDirectory, "JWT_SECRET": released.JWTSecret, "JOB_POLL_INTERVAL": "100ms",
	}
	return released
}

func readReleasedFile(t *testing.T, name string) []byte {
	t.Helper()
	content, err := os.ReadFile(filepath.Join(releasedDataDirectory, name))
	require.NoError(t, err)
	return content
}

// startServer upgrades the installation, and returns a client with the session that the phone already had.
func (r *releasedInstallation) startServer() (*apitest.Server, *apitest.Client) {
	r.t.Helper()
	server := apitest.StartServerWith(r.t, apitest.OpenDatabase(r.t, r.environment["DATABASE_URL"]), r.environment)
	// The recorded token keeps every claim but its expiry, which this test must outlive.
	claims := jwt.MapClaims{}
	_, _, err := jwt.NewParser().ParseUnverified(r.Token, claims)
	require.NoError(r.t, err)
	claims["exp"] = time.Now().Add(time.Hour).Unix()
	token, err := jwt.NewWithClaims(jwt.SigningMethodHS256, claims).SignedString([]byte(r.JWTSecret))
	require.NoError(r.t, err)
	return server, server.AdoptSession(&apitest.Client{Account: r.Account, Token: token})
}

func (r *releasedInstallation) mustRunCommand(arguments ...string) string {
	r.t.Helper()
	output, err := runCommand(r.t, r.environment, "", arguments...)
	require.NoError(r.t, err, output)
	return output
}

// createSourceTree returns the directory tree that the fixture's files were imported from.
func (r *releasedInstallation) createSourceTree() string {
	r.t.Helper()
	directory := createSourceTree(r.t, r.SourceFiles)
	for relativePath := range r.SourceFiles {
		require.NoError(r.t, os.Chtimes(filepath.Join(directory, relativePath), time.Time{}, r.SourceModifiedAt))
	}
	return directory
}

// listRowQueries returns, for each table, a query for its rows as JSON with the columns that it now stores.
func (r *releasedInstallation) listRowQueries() []string {
	return r.queryTexts(`
		SELECT format('SELECT json_build_array(%L, %s)::text FROM public.%1$I', table_name, string_agg(quote_ident(column_name), ', '))
		FROM information_schema.columns JOIN information_schema.tables USING (table_schema, table_name)
		WHERE table_schema = 'public' AND table_type = 'BASE TABLE' AND is_generated = 'NEVER' AND table_name <> 'goose_db_version'
		GROUP BY table_name`)
}

func (r *releasedInstallation) queryTexts(query string) []string {
	r.t.Helper()
	var texts []string
	require.NoError(r.t, r.connection.QueryRow(r.t.Context(), "SELECT ARRAY("+query+")").Scan(&texts))
	return texts
}

func (r *releasedInstallation) assertDownloadsAreIntact(client *apitest.Client) {
	r.t.Helper()
	for path, expected := range r.Downloads {
		actual := client.Get(path).Body
		// A job replaces each released thumbnail with a newly encoded one.
		if strings.HasSuffix(path, "/thumbnail") {
			assert.Equal(r.t, decodeJPEGBounds(r.t, expected), decodeJPEGBounds(r.t, actual), path)
		} else {
			assert.Equal(r.t, expected, actual, path)
		}
	}
}

func decodeJPEGBounds(t *testing.T, content []byte) image.Rectangle {
	t.Helper()
	decoded, err := jpeg.Decode(bytes.NewReader(content))
	require.NoError(t, err)
	return decoded.Bounds()
}

// assertContainsJSON compares decoded JSON values, and lets the objects in actual have additional fields.
func assertContainsJSON(t *testing.T, expected, actual any, location string) {
	t.Helper()
	switch expected := expected.(type) {
	case map[string]any:
		require.IsType(t, expected, actual, location)
		for name, value := range expected {
			assertContainsJSON(t, value, actual.(map[string]any)[name], location+"."+name)
		}
	case []any:
		require.Len(t, actual, len(expected), location)
		for index, value := range expected {
			assertContainsJSON(t, value, actual.([]any)[index], fmt.Sprintf("%s[%d]", location, index))
		}
	default:
		assert.Equal(t, expected, actual, location)
	}
}

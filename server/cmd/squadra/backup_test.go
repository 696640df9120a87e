//go:build system

package main

import (
	"crypto/rand"
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

// dumpRowsScript prints every row of every table in a stable order. The sed expression keeps the COPY blocks.
const dumpRowsScript = `pg_dump --data-only "$DATABASE_URL" 2>/dev/null | sed -n '/^COPY /,/^\\\.$/p' | sort`

// insertTrashedVersionsScript puts a file with two versions in the trash.
const insertTrashedVersionsScript = `echo 1 > "$MEDIA_DIRECTORY/files/first"; echo 2 > "$MEDIA_DIRECTORY/files/second"
psql "$DATABASE_URL" --command="
	INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key)
	SELECT project_id, id, 'Bozza.txt', 'text/plain', 2, 'files/first' FROM folders LIMIT 1;
	UPDATE files SET storage_key = 'files/second' WHERE name = 'Bozza.txt';
	DELETE FROM files WHERE name = 'Bozza.txt'"`

func TestDocumentedBackupRestoresEveryRecordAndFile(t *testing.T) {
	t.Parallel()
	original, restored := newInstallation(t), newInstallation(t)
	credentials := loadExampleStudio(t, original)
	backupVariable := "BACKUP_DIRECTORY=" + t.TempDir()
	original.runScript(insertTrashedVersionsScript)

	original.runScript(readDocumentedScript(t, "server.md", "## Backup"), backupVariable)
	restored.runScript(readDocumentedScript(t, "server.md", "## Restore"), backupVariable)

	const readIDScript = `cat "$MEDIA_DIRECTORY/.squadra-id"`
	assert.Equal(t, original.runScript(readIDScript), restored.runScript(readIDScript))
	expectedRows := original.runScript(dumpRowsScript)
	require.Contains(t, expectedRows, "Piano terra.pdf")
	assert.Equal(t, expectedRows, restored.runScript(dumpRowsScript))
	assert.Contains(t, restored.runScript("squadra check"), "files: 4 checked, 0 without content.")
	assertExampleStudioIsVisible(t, signIn(t, restored.startServer().URL, credentials))
}

func TestDocumentedBackupAndRestoreCarryNoSession(t *testing.T) {
	t.Parallel()
	secretVariable, backupVariable := "JWT_SECRET="+rand.Text()+rand.Text(), "BACKUP_DIRECTORY="+t.TempDir()
	original, restored := newInstallation(t, secretVariable), newInstallation(t, secretVariable)
	credentials := loadExampleStudio(t, original)
	session := signIn(t, original.startServer().URL, credentials)

	original.runScript(readDocumentedScript(t, "server.md", "## Backup"), backupVariable)
	restored.runScript(readDocumentedScript(t, "server.md", "## Restore"), backupVariable)

	assert.NotRegexp(t, "TABLE DATA public (sessions|password_links)", original.runScript(`pg_restore --list "$BACKUP_DIRECTORY/squadra.dump"`, backupVariable))
	session.serverURL = restored.startServer().URL
	status, _ := session.sendRequest(http.MethodGet, "/me", "", nil)
	assert.Equal(t, http.StatusUnauthorized, status)
}

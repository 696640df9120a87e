//go:build system

package main

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

// dumpRowsScript prints every row of every table in a stable order. The sed expression keeps the COPY blocks.
const dumpRowsScript = `pg_dump --data-only "$DATABASE_URL" 2>/dev/null | sed -n '/^COPY /,/^\\\.$/p' | sort`

func TestDocumentedBackupRestoresEveryRecordAndFile(t *testing.T) {
	t.Parallel()
	original, restored := newInstallation(t), newInstallation(t)
	credentials := loadExampleStudio(t, original)
	backupVariable := "BACKUP_DIRECTORY=" + t.TempDir()

	original.runScript(readDocumentedScript(t, "server.md", "## Backup"), backupVariable)
	restored.runScript(readDocumentedScript(t, "server.md", "## Restore"), backupVariable)

	expectedRows := original.runScript(dumpRowsScript)
	require.Contains(t, expectedRows, "Piano terra.pdf")
	assert.Equal(t, expectedRows, restored.runScript(dumpRowsScript))
	assertExampleStudioIsVisible(t, signIn(t, restored.startServer().URL, credentials))
}

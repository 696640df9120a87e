package importer

import (
	"testing"

	"github.com/stretchr/testify/assert"
)

func TestImportedLinesKeepTheIDsOfTheStoredOnes(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	f.mustImport(Clients, "name", "Rossi")
	f.mustImport(Projects, projectsHeader, "27-001;Villa;Rossi;in corso;Via Roma 1;11/01/2027")
	importLines := func(lines ...string) []string {
		rows := []string{quotesHeader}
		for _, line := range lines {
			rows = append(rows, "1;27-001;bozza;11/01/2027;22%;"+line)
		}
		f.mustImport(Quotes, rows...)
		return f.queryTexts("SELECT line_id::text FROM quote_lines ORDER BY position")
	}
	storedIDs := importLines("Rilievo;1;100", "Progetto;1;200", "Copie;1;5", "Copie;1;6", "Collaudo;1;300")

	actual := importLines("Sopralluogo;1;50", "Progetto;2;200", "Rilievo;1;100", "Copie;1;6", "Collaudo statico;1;300")

	assert.NotContains(t, storedIDs, actual[0])
	assert.Equal(t, []string{storedIDs[1], storedIDs[0], storedIDs[3], storedIDs[4]}, actual[1:])
}

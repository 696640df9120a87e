package importer

import (
	"fmt"
	"strconv"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// lineKeyFunctions pair an imported line with a stored one, the most certain first: by values, by description, by index.
var lineKeyFunctions = []func(lines []model.QuoteLine, index int) string{
	func(lines []model.QuoteLine, index int) string { return fmt.Sprintf("%q", formatLine(lines, index)) },
	func(lines []model.QuoteLine, index int) string { return lines[index].Description },
	func(_ []model.QuoteLine, index int) string { return strconv.Itoa(index) },
}

// keepLineIDs gives each of lines the ID of the stored line that it continues, by which an open editor merges it.
func keepLineIDs(lines, storedLines []model.QuoteLine) {
	usedIDs := map[uuid.UUID]bool{}
	for _, getKey := range lineKeyFunctions {
		idsByKey := map[string][]uuid.UUID{}
		for index, stored := range storedLines {
			if !usedIDs[stored.ID] {
				key := getKey(storedLines, index)
				idsByKey[key] = append(idsByKey[key], stored.ID)
			}
		}
		for index := range lines {
			if len(idsByKey) == 0 || lines[index].ID != uuid.Nil {
				continue
			}
			if key := getKey(lines, index); len(idsByKey[key]) > 0 {
				lines[index].ID, idsByKey[key] = idsByKey[key][0], idsByKey[key][1:]
				usedIDs[lines[index].ID] = true
			}
		}
	}
}

package store

import (
	"context"
	"fmt"
	"slices"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// selectAttachedPhotos returns the columns file_ids and photos for the file_ids of table. A photo is missing unless it
// is in the project whose ID is in projectIDColumn.
func selectAttachedPhotos(table, projectIDColumn string) string {
	return fmt.Sprintf(`to_json(%[1]s.file_ids) AS file_ids, to_json(ARRAY(
		SELECT json_strip_nulls(json_build_object(
			'fileId', attached.id, 'isMissing', files.id IS NULL, 'contentVersion', files.content_version, 'markup', files.markup))
		FROM unnest(%[1]s.file_ids) WITH ORDINALITY AS attached (id, index)
		LEFT JOIN files ON files.id = attached.id AND files.project_id = %[2]s AND files.is_photo
		ORDER BY attached.index
	)) AS photos`, table, projectIDColumn)
}

// listDistinctIDs returns ids without repeats, in order. ids can be nil.
func listDistinctIDs(ids *[]uuid.UUID) uuidArray {
	distinctIDs := uuidArray{}
	for _, id := range model.Dereference(ids) {
		if !slices.Contains(distinctIDs, id) {
			distinctIDs = append(distinctIDs, id)
		}
	}
	return distinctIDs
}

// checkAttachablePhotos returns a not_found error unless each of fileIDs is in attachedIDs, or is a photo in the project or in its trash.
func (s *Store) checkAttachablePhotos(ctx context.Context, projectID uuid.UUID, fileIDs *[]uuid.UUID, attachedIDs []uuid.UUID) error {
	if fileIDs == nil {
		return nil
	}
	var photos []model.File
	err := s.db.WithContext(ctx).Raw(`
		SELECT id FROM files WHERE project_id = @project AND id = ANY (@ids) AND is_photo
		UNION ALL SELECT id FROM trashed_files WHERE project_id = @project AND id = ANY (@ids) AND (file_row ->> 'is_photo')::boolean
		UNION ALL SELECT unnest(CAST(@attached AS uuid[]))`,
		map[string]any{"project": projectID, "ids": uuidArray(*fileIDs), "attached": uuidArray(attachedIDs)}).Scan(&photos).Error
	if err != nil {
		return fmt.Errorf("list %d photos of project %s: %w", len(*fileIDs), projectID, err)
	}
	return checkFilesFound(*fileIDs, photos)
}

package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// ListProjectFilesByID returns those of fileIDs that are in a project that viewer may see, oldest first.
// The name orders the photos of a burst, which share their capture time.
func (s *Store) ListProjectFilesByID(ctx context.Context, viewer model.User, projectID uuid.UUID, fileIDs []uuid.UUID) ([]model.File, error) {
	query := fileResource.queryVisible(ctx, s, viewer).
		Where("files.project_id = ? AND files.id IN ?", projectID, fileIDs).
		Order("files.effective_at, files.name, files.id")
	return findRows[model.File](query, fmt.Sprintf("%d files of project %s", len(fileIDs), projectID))
}

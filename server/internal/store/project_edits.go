package store

import (
	"context"
	"fmt"
	"strings"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/numbering"
	"squadra/server/internal/openapi"
)

var errProjectCodeInUse = model.NewCodedFieldError(model.CodeProjectCodeInUse, "code", "is the code of another project")

// SuggestProjectCode returns the next code of year, or a forbidden error unless actor may write projects.
func (s *Store) SuggestProjectCode(ctx context.Context, actor model.User, year int) (string, error) {
	if err := projectRecordPermissions.checkWriter(actor); err != nil {
		return "", err
	}
	query := projectResource.queryVisible(ctx, s, actor).Select("code AS number, extract(year FROM start_date)::integer AS year").Order("start_date DESC, code DESC")
	entries, err := findRows[numbering.Entry](query, "project codes")
	if code, ok := numbering.SuggestNext(entries, year); ok {
		return code, nil
	}
	return fmt.Sprintf("%02d-001", year%100), err
}

// CreateProject inserts a project with its assignees and the studio's standard folders.
func (s *Store) CreateProject(ctx context.Context, actor model.User, id uuid.UUID, input openapi.ProjectInput) (model.Project, error) {
	project, err := projectResource.createRow(ctx, s, actor, id, input, newProjectValues(input),
		func(transaction *Store) error { return transaction.checkProjectCode(id, "") },
		func(transaction *Store) error { return transaction.writeAssignees(ctx, id, input.AssigneeIds) },
		func(transaction *Store) error { return transaction.createStandardFolders(ctx, id) })
	return project, convertProjectError(err)
}

// UpdateProject replaces a project and its assignees.
func (s *Store) UpdateProject(ctx context.Context, actor model.User, id uuid.UUID, input openapi.ProjectInput) (model.Project, error) {
	stored, err := s.GetProject(ctx, actor, id)
	if err != nil {
		return stored, err
	}
	project, err := projectResource.updateRow(ctx, s, actor, id, &input.Version, newProjectValues(input),
		func(transaction *Store) error { return transaction.checkProjectCode(id, stored.Code) },
		func(transaction *Store) error { return transaction.writeAssignees(ctx, id, input.AssigneeIds) })
	return project, convertProjectError(err)
}

// DeleteProject deletes a project that has no file, trashed file, quote, site visit or observation.
func (s *Store) DeleteProject(ctx context.Context, actor model.User, id uuid.UUID) error {
	return projectResource.deleteRow(ctx, s, actor, id, func(transaction *Store) error { return transaction.lockEmptyProject(id) })
}

// lockEmptyProject keeps other transactions from adding to a project, and returns project_not_empty if one already has.
func (s *Store) lockEmptyProject(id uuid.UUID) error {
	if err := s.db.Exec("SELECT FROM projects WHERE id = ? FOR UPDATE", id).Error; err != nil {
		return err
	}
	// A file refers to its folder only.
	if err := s.db.Exec("SELECT FROM folders WHERE project_id = ? FOR UPDATE", id).Error; err != nil {
		return err
	}
	var isEmpty bool
	if err := s.db.Table("projects").Select(isProjectEmpty).Where("id = ?", id).Scan(&isEmpty).Error; err != nil || isEmpty {
		return err
	}
	return model.Errorf(model.CodeProjectNotEmpty, "project %s has files, trashed files, quotes, site visits or observations", id)
}

// checkProjectCode refuses a code that differs from another only in case, because an import could not tell them apart.
// It accepts storedCode, which plain SQL may have written.
func (s *Store) checkProjectCode(id uuid.UUID, storedCode string) error {
	result := s.db.Exec("SELECT FROM projects WHERE id <> ? AND lower(code) = (SELECT lower(code) FROM projects WHERE id = ? AND code <> ?)", id, id, storedCode)
	if result.RowsAffected > 0 {
		return errProjectCodeInUse
	}
	return result.Error
}

func (s *Store) writeAssignees(ctx context.Context, projectID uuid.UUID, userIDs []uuid.UUID) error {
	project := model.Project{ID: projectID}
	for _, userID := range userIDs {
		project.Assignees = append(project.Assignees, openapi.Assignee{ID: userID})
	}
	return s.replaceAssignees(ctx, []model.Project{project})
}

// createStandardFolders leaves a project that has folders alone, so that a repeated request restores none.
func (s *Store) createStandardFolders(ctx context.Context, projectID uuid.UUID) error {
	var paths []string
	err := s.db.Table("studio").Where("NOT EXISTS (SELECT FROM folders WHERE project_id = ?)", projectID).
		Select("jsonb_array_elements_text(standard_folders)").Scan(&paths).Error
	if err != nil {
		return fmt.Errorf("list standard folders: %w", err)
	}
	for _, path := range paths {
		if err := s.createFolderPath(ctx, projectID, path); err != nil {
			return err
		}
	}
	return nil
}

// createFolderPath skips a part of path that is no valid name, which only plain SQL can store.
func (s *Store) createFolderPath(ctx context.Context, projectID uuid.UUID, path string) (err error) {
	var parentID uuid.NullUUID
	for name := range strings.SplitSeq(path, "/") {
		if name = strings.TrimSpace(name); model.ValidateEntryName(name) != nil {
			continue
		}
		if err := s.EnsureFolder(ctx, projectID, parentID, name); err != nil {
			return err
		}
		if parentID, err = s.FindFolderID(ctx, projectID, parentID, name); err != nil {
			return err
		}
	}
	return nil
}

func newProjectValues(input openapi.ProjectInput) rowValues {
	return rowValues{
		"code":       strings.TrimSpace(input.Code),
		"title":      strings.TrimSpace(input.Title),
		"client_id":  input.ClientID,
		"status":     input.Status,
		"address":    strings.TrimSpace(input.Address),
		"lat":        input.Lat,
		"lng":        input.Lng,
		"start_date": formatDate(&input.StartDate),
		"end_date":   formatDate(input.EndDate),
	}
}

func convertProjectError(err error) error {
	switch {
	case violatesConstraint(err, "projects_code_key"):
		return errProjectCodeInUse
	case violatesConstraint(err, "projects_client_id_fkey"):
		return model.NewCodedFieldError(model.CodeNotFound, "clientId", "must be the ID of a client")
	case violatesConstraint(err, "project_assignees_user_id_fkey"):
		return model.NewCodedFieldError(model.CodeNotFound, "assigneeIds", "must be IDs of users")
	default:
		return err
	}
}

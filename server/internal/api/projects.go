package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListProjects implements GET /projects.
func (s *Server) ListProjects(c echo.Context, params openapi.ListProjectsParams) error {
	page, err := s.Store.ListProjects(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ProjectPage{Items: convertAll(page.Items, convertProject), NextCursor: page.NextCursor})
}

// GetProjectCounts implements GET /project-counts.
func (s *Server) GetProjectCounts(c echo.Context, params openapi.GetProjectCountsParams) error {
	counts, err := s.Store.CountProjectsByStatus(getContext(c), getViewer(c), params.Search)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ProjectCounts{
		InProgress: counts[model.ProjectInProgress],
		Completed:  counts[model.ProjectCompleted],
		Suspended:  counts[model.ProjectSuspended],
	})
}

// GetProject implements GET /projects/{id}.
func (s *Server) GetProject(c echo.Context, id uuid.UUID) error {
	detail, err := s.Store.GetProjectDetail(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	project := convertProject(detail.Project)
	return c.JSON(http.StatusOK, openapi.ProjectDetail{
		ID:                   project.ID,
		Code:                 project.Code,
		Title:                project.Title,
		ClientID:             project.ClientID,
		ClientName:           project.ClientName,
		Status:               project.Status,
		Address:              project.Address,
		Lat:                  project.Lat,
		Lng:                  project.Lng,
		AssigneeIds:          project.AssigneeIds,
		StartDate:            project.StartDate,
		EndDate:              project.EndDate,
		UpdatedAt:            project.UpdatedAt,
		Cover:                project.Cover,
		CoverFileID:          project.CoverFileID,
		Assignees:            detail.Assignees,
		LatestPhotos:         detail.LatestPhotos,
		LatestPhotoIds:       getPhotoIDs(detail.LatestPhotos),
		QuoteCount:           detail.QuoteCount,
		OpenObservationCount: detail.OpenObservationCount,
		IsEmpty:              detail.IsEmpty,
		Version:              project.Version,
	})
}

func convertProject(project model.Project) openapi.Project {
	return openapi.Project{
		ID:          project.ID,
		Code:        project.Code,
		Title:       project.Title,
		ClientID:    project.ClientID,
		ClientName:  project.ClientName,
		Status:      openapi.ProjectStatus(project.Status),
		Address:     project.Address,
		Lat:         project.Lat,
		Lng:         project.Lng,
		AssigneeIds: project.AssigneeIDs,
		StartDate:   convertDate(project.StartDate),
		EndDate:     convertOptional(project.EndDate, convertDate),
		UpdatedAt:   project.UpdatedAt,
		Cover:       project.Cover,
		CoverFileID: convertOptional(project.Cover, getPhotoID),
		Overview:    project.Overview,
		Version:     project.Version,
	}
}

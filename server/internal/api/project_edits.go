package api

import (
	"cmp"
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/importer"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// GetNextProjectCode implements GET /next-project-code.
func (s *Server) GetNextProjectCode(c echo.Context, params openapi.GetNextProjectCodeParams) error {
	code, err := s.Store.SuggestProjectCode(getContext(c), getViewer(c), params.Year)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.NextProjectCode{Code: code})
}

// ParsePosition implements GET /position.
func (s *Server) ParsePosition(c echo.Context, params openapi.ParsePositionParams) error {
	lat, lng, err := importer.ParsePosition(params.Text)
	if err != nil {
		return model.NewFieldError("text", "must hold a latitude and a longitude")
	}
	return c.JSON(http.StatusOK, openapi.Position{Lat: lat, Lng: lng})
}

// CreateProject implements POST /projects.
func (s *Server) CreateProject(c echo.Context) error {
	body, err := decodeProject(c)
	if err != nil {
		return err
	}
	if err := requireText("address", body.Address); err != nil {
		return err
	}
	project, err := s.Store.CreateProject(getContext(c), getViewer(c), body.ID, body.ProjectInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertProject(project))
}

// UpdateProject implements PUT /projects/{id}.
func (s *Server) UpdateProject(c echo.Context, id uuid.UUID) error {
	body, err := decodeProject(c)
	if err != nil {
		return err
	}
	project, err := s.Store.UpdateProject(getContext(c), getViewer(c), id, body.ProjectInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertProject(project))
}

// DeleteProject implements DELETE /projects/{id}.
func (s *Server) DeleteProject(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteProject(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// projectBody is a NewProject or a ProjectInput.
type projectBody struct {
	ID uuid.UUID `json:"id"`
	openapi.ProjectInput
}

func decodeProject(c echo.Context) (projectBody, error) {
	body, err := decodeBody[projectBody](c)
	switch {
	case err != nil:
		return body, err
	case body.EndDate != nil && body.EndDate.Before(body.StartDate.Time):
		return body, model.NewFieldError("endDate", "must not be before startDate")
	default:
		return body, cmp.Or(requireText("code", body.Code), requireText("title", body.Title), requireCompletePosition(body.Lat, body.Lng))
	}
}

package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// ListObservations implements GET /observations.
func (s *Server) ListObservations(c echo.Context, params openapi.ListObservationsParams) error {
	page, err := s.Store.ListObservations(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ObservationPage(page))
}

// GetObservationCounts implements GET /observation-counts.
func (s *Server) GetObservationCounts(c echo.Context, params openapi.GetObservationCountsParams) error {
	counts, err := s.Store.CountObservations(getContext(c), getViewer(c), store.ObservationFilter(params))
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, counts)
}

// ListResponsibleParties implements GET /responsible-parties.
func (s *Server) ListResponsibleParties(c echo.Context, params openapi.ListResponsiblePartiesParams) error {
	parties, err := s.Store.ListResponsibleParties(getContext(c), getViewer(c), params.ProjectID)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ResponsibleParties{Items: parties})
}

// CreateObservation implements POST /observations.
func (s *Server) CreateObservation(c echo.Context) error {
	body, err := decodeBody[openapi.NewObservation](c)
	if err != nil {
		return err
	}
	if err := requireText("text", body.Text); err != nil {
		return err
	}
	observation, err := s.Store.CreateObservation(getContext(c), getViewer(c), body)
	if err != nil {
		return err
	}
	return s.sendObservationDetail(c, http.StatusCreated, observation)
}

// GetObservation implements GET /observations/{id}.
func (s *Server) GetObservation(c echo.Context, id uuid.UUID) error {
	observation, err := s.Store.GetObservation(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return s.sendObservationDetail(c, http.StatusOK, observation)
}

// UpdateObservation implements PATCH /observations/{id}.
func (s *Server) UpdateObservation(c echo.Context, id uuid.UUID) error {
	body, err := decodeBody[openapi.ObservationUpdate](c)
	if err != nil {
		return err
	}
	if body.Text != nil {
		if err := requireText("text", *body.Text); err != nil {
			return err
		}
	}
	observation, err := s.Store.UpdateObservation(getContext(c), getViewer(c), id, body)
	if err != nil {
		return err
	}
	return s.sendObservationDetail(c, http.StatusOK, observation)
}

// CreateObservationEntry implements POST /observations/{id}/entries.
func (s *Server) CreateObservationEntry(c echo.Context, id uuid.UUID) error {
	body, err := decodeBody[openapi.NewObservationEntry](c)
	if err != nil {
		return err
	}
	observation, err := s.Store.CreateObservationEntry(getContext(c), getViewer(c), id, body)
	if err != nil {
		return err
	}
	return s.sendObservationDetail(c, http.StatusCreated, observation)
}

// observationDetail encodes as the schema ObservationDetail.
type observationDetail struct {
	openapi.Observation
	openapi.ObservationHistory
}

func (s *Server) sendObservationDetail(c echo.Context, status int, observation openapi.Observation) error {
	entries, err := s.Store.ListObservationEntries(getContext(c), getViewer(c), observation.ID)
	if err != nil {
		return err
	}
	return c.JSON(status, observationDetail{observation, openapi.ObservationHistory{Entries: entries}})
}

package api

import (
	"context"
	"errors"
	"fmt"
	"net/http"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListSiteVisits implements GET /site-visits.
func (s *Server) ListSiteVisits(c echo.Context, params openapi.ListSiteVisitsParams) error {
	page, err := s.Store.ListSiteVisits(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.SiteVisitPage(page))
}

// CreateSiteVisit implements POST /site-visits.
func (s *Server) CreateSiteVisit(c echo.Context) error {
	body, err := decodeBody[openapi.NewSiteVisit](c)
	if err != nil {
		return err
	}
	if err := validateSiteVisit(body); err != nil {
		return err
	}
	// The timeout starts after the body has arrived.
	ctx, cancel := context.WithTimeout(getContext(c), requestTimeout)
	defer cancel()
	visit, err := s.Store.CreateSiteVisit(ctx, getViewer(c), body, s.selectTimeZone(body.TimeZone))
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, visit)
}

// GetSiteVisit implements GET /site-visits/{id}.
func (s *Server) GetSiteVisit(c echo.Context, id uuid.UUID) error {
	visit, err := s.Store.GetSiteVisit(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, visit)
}

// ListPreviousAttendees implements GET /previous-attendees.
func (s *Server) ListPreviousAttendees(c echo.Context, params openapi.ListPreviousAttendeesParams) error {
	attendees, err := s.Store.ListPreviousAttendees(getContext(c), getViewer(c), params.ProjectID)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PreviousAttendees{Items: attendees})
}

// selectTimeZone returns the studio's zone unless name is an IANA name. Some phones report an offset instead, which
// must not keep a signed visit on the phone.
func (s *Server) selectTimeZone(name *string) *time.Location {
	if namedZone, err := loadTimeZone(model.Dereference(name)); err == nil {
		return namedZone
	}
	return s.Config.Studio.TimeZone
}

// validateSiteVisit checks the rules that openapi.yaml does not express. The response names the first violation.
func validateSiteVisit(visit openapi.NewSiteVisit) error {
	var violations []error
	if visit.EndedAt.Before(visit.StartedAt) {
		violations = append(violations, model.NewFieldError("endedAt", "must not be before startedAt"))
	}
	if photoCount := countSiteVisitPhotos(visit); photoCount > model.MaxSiteVisitPhotos {
		message := fmt.Sprintf("the visit has %d photos, expected at most %d", photoCount, model.MaxSiteVisitPhotos)
		violations = append(violations, model.NewFieldError("fileIds", message))
	}
	for index, attendee := range visit.Attendees {
		violations = append(violations,
			requireText(fmt.Sprintf("attendees.%d.name", index), attendee.Name),
			model.ValidatePolylines(fmt.Sprintf("attendees.%d.signature", index), attendee.Signature))
	}
	for index, observation := range visit.Observations {
		violations = append(violations, requireText(fmt.Sprintf("observations.%d.text", index), observation.Text))
	}
	violations = append(violations, validateShownMarkup("shownPhotos", visit.ShownPhotos))
	for index, observation := range model.Dereference(visit.ReviewedObservations) {
		violations = append(violations, validateShownMarkup(fmt.Sprintf("reviewedObservations.%d.photos", index), observation.Photos))
	}
	return errors.Join(violations...)
}

func validateShownMarkup(field string, photos *[]openapi.AttachedPhoto) error {
	for index, photo := range model.Dereference(photos) {
		if err := model.ValidatePolylines(fmt.Sprintf("%s.%d.markup", field, index), photo.Markup); err != nil {
			return err
		}
	}
	return nil
}

func countSiteVisitPhotos(visit openapi.NewSiteVisit) int {
	photoCount := len(model.Dereference(visit.FileIds))
	for _, observation := range visit.Observations {
		photoCount += len(model.Dereference(observation.FileIds))
	}
	for _, entry := range visit.Entries {
		photoCount += len(model.Dereference(entry.FileIds))
	}
	return photoCount
}

package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var errMailUnavailable = model.Errorf(model.CodeMailUnavailable, "e-mail is disabled because SMTP_HOST is not set")

// CreatePasswordLink implements POST /users/{id}/password-link.
func (s *Server) CreatePasswordLink(c echo.Context, userID uuid.UUID) error {
	request, err := decodeBody[openapi.NewPasswordLink](c)
	if err != nil {
		return err
	}
	var token *model.PasswordLinkToken
	if request.Delivery == openapi.PasswordLinkDeliveryCopy {
		token = new(model.NewPasswordLinkToken())
	} else if !s.CanSendEmail() {
		return errMailUnavailable
	}
	person, err := s.Store.IssuePasswordLink(getContext(c), getViewer(c), model.PasswordLinkKey{UserID: userID, ID: request.ID}, token)
	if err != nil {
		return err
	}
	link := openapi.PasswordLink{ExpiresAt: *person.LinkExpiresAt}
	if token != nil {
		link.URL = new(token.FormatURL(s.Config.PublicURL, person.HasPassword))
	}
	return c.JSON(http.StatusCreated, link)
}

// GetMailAvailability implements GET /auth/password-reset.
func (s *Server) GetMailAvailability(c echo.Context) error {
	return c.JSON(http.StatusOK, openapi.MailAvailability{CanSendEmail: s.CanSendEmail()})
}

// RequestPasswordReset implements POST /auth/password-reset.
func (s *Server) RequestPasswordReset(c echo.Context) error {
	request, err := decodeBody[openapi.PasswordResetRequest](c)
	if err != nil {
		return err
	}
	if !s.CanSendEmail() {
		return errMailUnavailable
	}
	if err := s.Authenticator.RequestPasswordReset(getContext(c), request.Email, c.RealIP()); err != nil {
		return err
	}
	return c.NoContent(http.StatusAccepted)
}

// InspectPasswordLink implements POST /auth/password-link/inspect. It is a POST, which keeps the token out of the URL.
func (s *Server) InspectPasswordLink(c echo.Context) error {
	request, err := decodeBody[openapi.PasswordLinkInspection](c)
	if err != nil {
		return err
	}
	user, err := s.Store.GetPasswordLinkUser(getContext(c), model.PasswordLinkToken(request.Token))
	if err != nil {
		return err
	}
	studio, err := s.Store.GetStudio(getContext(c), s.Config.Studio)
	if err != nil {
		return err
	}
	account := openapi.PasswordLinkAccount{Email: user.Email, DisplayName: user.DisplayName, HasPassword: user.HasPassword(), StudioName: studio.Name}
	return c.JSON(http.StatusOK, account)
}

// RedeemPasswordLink implements POST /auth/password-link/redeem.
func (s *Server) RedeemPasswordLink(c echo.Context) error {
	request, err := decodeBody[openapi.PasswordLinkRedemption](c)
	if err != nil {
		return err
	}
	redemption := model.PasswordLinkRedemption{ID: request.ID, Token: model.PasswordLinkToken(request.Token), Password: request.Password}
	if err := s.Authenticator.RedeemPasswordLink(getContext(c), redemption); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

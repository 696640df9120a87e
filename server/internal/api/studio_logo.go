package api

import (
	"errors"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const maxLogoSizeBytes = 5_000_000

// GetStudioLogo implements GET /studio/logo.
func (s *Server) GetStudioLogo(c echo.Context, _ openapi.GetStudioLogoParams) error {
	studio, err := s.getStudioAsAdministrator(c)
	if err != nil {
		return err
	}
	if studio.LogoStorageKey == "" {
		return model.Errorf(model.CodeNotFound, "the studio has no logo")
	}
	renditionKey, err := s.Converter.EnsureRendition(getContext(c), studio.LogoStorageKey, media.LogoRendition)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, renditionKey, model.MimeJPEG)
}

// PutStudioLogo implements PUT /studio/logo. Renditions are cached by storage key, so each logo gets a new one.
func (s *Server) PutStudioLogo(c echo.Context) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	content, err := openFilePart(c, maxLogoSizeBytes)
	if err != nil {
		return err
	}
	ctx, storageKey := getContext(c), media.NewStorageKey()
	// The cleanup removes the content if a later step fails.
	if err := s.Store.ReleaseContents(ctx, []string{storageKey}); err != nil {
		return err
	}
	if err := s.Storage.Write(storageKey, content, nil); err != nil {
		return err
	}
	_, err = s.Converter.EnsureRendition(ctx, storageKey, media.LogoRendition)
	if _, isUnreadable := errors.AsType[*media.ConversionError](err); isUnreadable {
		return model.Errorf(model.CodeUnsupportedContent, "the logo must be a readable JPEG or PNG image")
	} else if err != nil {
		return err
	}
	if err := s.Store.SetStudioLogo(ctx, &storageKey); err != nil {
		return err
	}
	return s.GetStudio(c)
}

// DeleteStudioLogo implements DELETE /studio/logo.
func (s *Server) DeleteStudioLogo(c echo.Context) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	if err := s.Store.SetStudioLogo(getContext(c), nil); err != nil {
		return err
	}
	return s.GetStudio(c)
}

package api

import (
	"cmp"
	"io"
	"net/http"
	"strings"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// CreateUpload implements POST /uploads.
func (s *Server) CreateUpload(c echo.Context) error {
	body, err := decodeBody[openapi.UploadRequest](c)
	if err != nil {
		return err
	}
	declaration := model.UploadDeclaration{
		ID:             body.ID,
		GroupID:        body.GroupID,
		Name:           body.Name,
		Mime:           body.Mime,
		SizeBytes:      body.SizeBytes,
		SHA256:         strings.ToLower(body.Sha256),
		ReplacesFileID: convertToNullUUID(body.ReplacesFileID),
	}
	if err := declaration.Validate(); err != nil {
		return err
	}
	// A refusal here saves the phone a transfer that would fail.
	if err := s.Storage.CheckAvailable(); err != nil {
		return err
	}
	destination := model.UploadDestination{ProjectID: body.ProjectID, FolderID: convertToNullUUID(body.FolderID)}
	upload, err := s.Store.DeclareUpload(getContext(c), getViewer(c), declaration, destination, media.NewStorageKey())
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, openapi.UploadTarget{
		UploadURL:  s.Config.PublicURL.JoinPath("uploads", upload.ID.String(), "content").String(),
		StorageKey: upload.StorageKey,
	})
}

// PutUploadContent implements PUT /uploads/{id}/content.
func (s *Server) PutUploadContent(c echo.Context, id uuid.UUID) error {
	upload, err := s.Store.StartUploadTransfer(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	content, err := openFilePart(c, upload.SizeBytes)
	if err != nil {
		return err
	}
	// The bytes of a confirmed upload belong to a file, and are never overwritten.
	if upload.FileID == nil {
		err = s.Storage.WriteUpload(upload, content)
	}
	// A client that is still sending would see an early response as a broken connection, so the rest is read.
	_, discardError := io.Copy(io.Discard, content)
	if err := cmp.Or(err, discardError); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// CreateFile implements POST /files.
func (s *Server) CreateFile(c echo.Context) error {
	body, err := decodeBody[openapi.FileRequest](c)
	if err != nil {
		return err
	}
	confirmation := model.UploadConfirmation{
		StorageKey: body.StorageKey,
		Source:     string(body.Source),
		CapturedAt: body.CapturedAt,
		Lat:        body.Lat,
		Lng:        body.Lng,
		Caption:    body.Caption,
		Markup:     body.Markup,
	}
	if err := confirmation.Validate(); err != nil {
		return err
	}
	file, err := s.Store.ConfirmUpload(getContext(c), getViewer(c), confirmation, s.Storage.HasUploadContent)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertFile(file))
}

// CompleteUploadGroup implements POST /upload-groups/{id}/complete.
func (s *Server) CompleteUploadGroup(c echo.Context, id uuid.UUID) error {
	if err := s.Store.CompleteUploadGroup(getContext(c), getViewer(c).ID, id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

package api

import (
	"bufio"
	"net/http"
	"slices"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/archive"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// CreateArchive implements POST /archives.
func (s *Server) CreateArchive(c echo.Context) error {
	body, err := decodeBody[openapi.ArchiveRequest](c)
	if err != nil {
		return err
	}
	selection := model.ArchiveSelection{ProjectID: body.ProjectID, FolderID: body.FolderID}
	if body.FileIds != nil {
		selection.FileIDs = slices.Compact(slices.SortedFunc(slices.Values(*body.FileIds), compareIDs))
	}
	plan, err := s.planArchive(c, selection)
	if err != nil {
		return err
	}
	id, err := s.Store.CreateArchive(getContext(c), getViewer(c), selection)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, openapi.Archive{ID: id, Name: plan.Name, FileCount: plan.FileCount})
}

// GetArchive implements GET /archives/{id}.
func (s *Server) GetArchive(c echo.Context, id uuid.UUID) error {
	selection, err := s.Store.GetArchiveSelection(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	plan, err := s.planArchive(c, selection)
	if err != nil {
		return err
	}
	header := c.Response().Header()
	header.Set(echo.HeaderContentType, "application/zip")
	header.Set(echo.HeaderContentDisposition, formatAttachmentHeader(plan.Name))
	output := bufio.NewWriterSize(newProgressWriter(c.Response()), bodyBufferSize)
	if err = plan.Write(output, s.Storage, s.Config.Studio.TimeZone); err == nil {
		err = output.Flush()
	}
	if err != nil {
		s.Logger.Warn("archive download was interrupted", "archiveId", id, "error", err)
		// A handler that returns ends the chunked body properly, and the browser would report a finished download.
		panic(http.ErrAbortHandler)
	}
	return nil
}

func (s *Server) planArchive(c echo.Context, selection model.ArchiveSelection) (*archive.Archive, error) {
	root, err := s.Store.GetArchiveTree(getContext(c), getViewer(c), selection)
	if err != nil {
		return nil, err
	}
	plan := archive.New(root)
	return plan, plan.CheckContent(s.Storage)
}

func compareIDs(first, second uuid.UUID) int {
	return slices.Compare(first[:], second[:])
}

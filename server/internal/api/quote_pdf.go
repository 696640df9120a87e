package api

import (
	"bytes"
	"context"
	"strconv"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/report"
)

// GetQuotePdf implements GET /quotes/{id}/pdf.
func (s *Server) GetQuotePdf(c echo.Context, id uuid.UUID) error {
	document, err := s.loadQuoteDocument(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	var content bytes.Buffer
	if err := document.WritePDF(&content); err != nil {
		return err
	}
	header := c.Response().Header()
	header.Set(echo.HeaderContentType, model.MimePDF)
	header.Set(echo.HeaderContentDisposition, formatAttachmentHeader(document.FormatTitle()+".pdf"))
	header.Set(echo.HeaderContentLength, strconv.Itoa(content.Len()))
	_, err = content.WriteTo(newProgressWriter(c.Response()))
	return err
}

func (s *Server) loadQuoteDocument(ctx context.Context, viewer model.User, id uuid.UUID) (report.QuoteDocument, error) {
	quote, err := s.Store.GetQuote(ctx, viewer, id)
	if err != nil {
		return report.QuoteDocument{}, err
	}
	project, err := s.Store.GetProject(ctx, viewer, quote.ProjectID)
	if err != nil {
		return report.QuoteDocument{}, err
	}
	recipient, err := s.loadRecipient(ctx, viewer, quote)
	if err != nil {
		return report.QuoteDocument{}, err
	}
	letterhead, err := s.loadLetterhead(ctx)
	return report.QuoteDocument{
		Letterhead: letterhead, Quote: quote, Project: project, Recipient: recipient,
		Author: viewer, CreatedAt: time.Now(),
	}, err
}

// loadRecipient returns only the name of a client that viewer may not see.
func (s *Server) loadRecipient(ctx context.Context, viewer model.User, quote model.Quote) (report.Recipient, error) {
	if !quote.IsClientVisible {
		return report.Recipient{Name: quote.ClientName}, nil
	}
	client, err := s.Store.GetClient(ctx, viewer, quote.ClientID)
	return report.Recipient{
		Name: client.Name, Address: model.Dereference(client.Address), VatNumber: model.Dereference(client.VatNumber), TaxID: model.Dereference(client.TaxID),
	}, err
}

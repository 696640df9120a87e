// Package visitreport renders the report of each site visit once, and files a copy of it in the visit's project.
package visitreport

import (
	"context"
	"errors"
	"fmt"
	"io"
	"log/slog"
	"math"
	"os"
	"time"

	"github.com/google/uuid"
	"golang.org/x/sync/singleflight"

	"squadra/server/internal/config"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
)

// recoveryPeriod is the time after a visit's arrival in which its report waits for recoverable images. It spans a weekend.
const recoveryPeriod = 72 * time.Hour

// IncompleteReportError means that a report was not stored, because it would lack images that may still be recovered.
type IncompleteReportError struct {
	// Content can be rendered meanwhile.
	Content    report.SiteVisitReport
	ImageCount int
}

func (e *IncompleteReportError) Error() string {
	return fmt.Sprintf("content of %d images is missing, or vips is absent or was killed", e.ImageCount)
}

// Issuer holds the dependencies of the reports. Several instances can render one report, and the first to finish stores it.
type Issuer struct {
	Config   config.Config
	Logger   *slog.Logger
	Store    *store.Store
	Storage  *media.Storage
	Renderer *report.Renderer

	renderings singleflight.Group
}

// EnsureReport does nothing if the visit has its report. It does not check who may see the visit, and can return an
// *IncompleteReportError.
func (i *Issuer) EnsureReport(ctx context.Context, siteVisitID uuid.UUID) error {
	for {
		_, err, _ := i.renderings.Do(siteVisitID.String(), func() (any, error) { return nil, i.issueReport(ctx, siteVisitID) })
		// The rendering that this call joined ends with the context of the caller who started it.
		if isOtherCallerCancelled := errors.Is(err, context.Canceled) && ctx.Err() == nil; !isOtherCallerCancelled {
			return err
		}
	}
}

func (i *Issuer) issueReport(ctx context.Context, siteVisitID uuid.UUID) error {
	visit, isPending, err := i.Store.FindUnreportedSiteVisit(ctx, siteVisitID)
	if err != nil || !isPending {
		return err
	}
	content, err := i.loadContent(ctx, visit)
	if err != nil {
		return err
	}
	pdfFile, err := i.Storage.CreateUnlinkedFile()
	if err != nil {
		return err
	}
	defer pdfFile.Close()
	rendered, err := i.Renderer.RenderSiteVisit(ctx, content, pdfFile)
	if err != nil {
		return fmt.Errorf("render report of site visit %s: %w", visit.ID, err)
	}
	if rendered.RecoverableImageCount > 0 && time.Since(visit.CreatedAt) < recoveryPeriod {
		return &IncompleteReportError{Content: content, ImageCount: rendered.RecoverableImageCount}
	}
	return i.storeReport(ctx, visit, pdfFile, store.IssuedReport{FileName: content.FormatFileName(), PageCount: rendered.PageCount})
}

func (i *Issuer) loadContent(ctx context.Context, visit store.UnreportedSiteVisit) (report.SiteVisitReport, error) {
	timeZone, err := time.LoadLocation(visit.Snapshot.TimeZone)
	if err != nil {
		return report.SiteVisitReport{}, fmt.Errorf("load time zone of site visit %s: %w", visit.ID, err)
	}
	studio, err := i.Store.GetStudio(ctx, i.Config.Studio)
	if err != nil {
		return report.SiteVisitReport{}, err
	}
	letterhead, err := i.Renderer.LoadLetterhead(ctx, studio, i.Logger)
	return report.SiteVisitReport{Letterhead: letterhead, Number: visit.Number, Snapshot: visit.Snapshot, TimeZone: timeZone, CreatedAt: time.Now()}, err
}

// storeReport writes the copy under a key of its own, so that nothing done to that file can reach the visit's PDF.
func (i *Issuer) storeReport(ctx context.Context, visit store.UnreportedSiteVisit, pdfFile *os.File, issued store.IssuedReport) error {
	issued.StorageKey, issued.CopyStorageKey = media.NewStorageKey(), media.NewStorageKey()
	// The cleanup removes both contents unless SaveSiteVisitReport claims them, also after a crash.
	if err := i.Store.ReleaseContents(ctx, issued.ListStorageKeys()); err != nil {
		return err
	}
	for _, storageKey := range issued.ListStorageKeys() {
		err := i.Storage.Write(storageKey, io.NewSectionReader(pdfFile, 0, math.MaxInt64), func(content media.Content) error {
			issued.SizeBytes = content.SizeBytes
			return nil
		})
		if err != nil {
			return err
		}
	}
	err := i.Store.SaveSiteVisitReport(ctx, visit, issued)
	if model.HasCode(err, model.CodeUnavailable) {
		// The cleanup may have taken a key before its content was written.
		return errors.Join(err, i.Store.ReleaseContents(ctx, issued.ListStorageKeys()))
	}
	return err
}

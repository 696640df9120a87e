package media

import (
	"context"
	"errors"
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// InspectContent writes the renditions of the content under storageKey, and returns what it learned. A failed
// conversion is part of the result. A capture time without an offset is in timeZone.
func (c *Converter) InspectContent(ctx context.Context, storageKey string, timeZone *time.Location) (model.Inspection, error) {
	original, err := c.storage.openSource(storageKey)
	if err != nil {
		return model.Inspection{}, err
	}
	defer original.file.Close()
	inspection := model.Inspection{Type: original.previewType, CapturedAt: original.metadata.getCapturedAt(timeZone)}
	inspection.Lat, inspection.Lng = original.metadata.getPosition()

	input, err := c.openImageOrPDF(ctx, storageKey)
	if err == nil {
		defer input.file.Close()
		err = c.ensureRenditions(ctx, storageKey, input, listRenditions(input.previewType))
	} else {
		inspection.Type = openapi.PreviewTypeNone
	}
	if failure, isFailure := errors.AsType[*ConversionError](err); isFailure {
		inspection.Error = &failure.Reason
		return inspection, nil
	}
	return inspection, err
}

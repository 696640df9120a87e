package report

import (
	"bytes"
	"context"
	"errors"
	"fmt"
	"image/jpeg"
	"slices"

	"golang.org/x/sync/errgroup"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

// maxConcurrentLoads keeps the converter's queue short when renditions are missing, so that other requests take turns.
const maxConcurrentLoads = 2

// encodedImage is an upright JPEG image.
type encodedImage struct {
	content []byte
	// aspectRatio is the width of the photo divided by its height.
	aspectRatio float64
}

func (i encodedImage) isPortrait() bool {
	return i.aspectRatio < 1
}

// loadImages continues after an unusable photo, so that its PhotoErrors name all of them.
func (r *Renderer) loadImages(ctx context.Context, photos []Photo, rendition media.Rendition) ([]encodedImage, error) {
	images, refusals := make([]encodedImage, len(photos)), make(PhotoErrors, len(photos))
	group, groupContext := errgroup.WithContext(ctx)
	group.SetLimit(maxConcurrentLoads)
	for index, photo := range photos {
		group.Go(func() (err error) {
			images[index], err = r.loadImage(groupContext, photo.File.StorageKey, rendition)
			if cause, isUnusable := asContentError(err); isUnusable {
				refusals[index] = &PhotoError{File: photo.File, Cause: cause}
				return nil
			}
			return err
		})
	}
	if err := group.Wait(); err != nil {
		return nil, err
	}
	if refusals = slices.DeleteFunc(refusals, func(refusal *PhotoError) bool { return refusal == nil }); len(refusals) > 0 {
		return nil, refusals
	}
	return images, nil
}

func (r *Renderer) loadImage(ctx context.Context, storageKey string, rendition media.Rendition) (encodedImage, error) {
	content, err := r.converter.ReadRendition(ctx, storageKey, rendition)
	if err != nil {
		return encodedImage{}, err
	}
	return newEncodedImage(content)
}

func newEncodedImage(content []byte) (encodedImage, error) {
	config, err := jpeg.DecodeConfig(bytes.NewReader(content))
	if err != nil {
		return encodedImage{}, fmt.Errorf("read size of rendition: %w", err)
	}
	return encodedImage{content: content, aspectRatio: float64(config.Width) / float64(config.Height)}, nil
}

// asContentError reports whether err means that content is missing or not decodable, which an immediate retry would not change.
func asContentError(err error) (*model.Error, bool) {
	cause, isCoded := errors.AsType[*model.Error](err)
	return cause, isCoded && cause.Code != model.CodeUnavailable
}

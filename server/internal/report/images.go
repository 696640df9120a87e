package report

import (
	"bytes"
	"context"
	"errors"
	"fmt"
	"image/jpeg"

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

// loadPhotoImages continues after an unusable photo, so that its PhotoErrors name all of them.
func (r *Renderer) loadPhotoImages(ctx context.Context, photos []Photo, rendition media.Rendition) ([]encodedImage, error) {
	images, failures, err := loadImages(ctx, photos, func(ctx context.Context, photo Photo) ([]byte, error) {
		return r.converter.ReadRendition(ctx, photo.File.StorageKey, rendition)
	})
	var refusals PhotoErrors
	for index, failure := range failures {
		if cause, isUnusable := asContentError(failure); isUnusable {
			refusals = append(refusals, &PhotoError{File: photos[index].File, Cause: cause})
		}
	}
	if len(refusals) > 0 {
		return nil, refusals
	}
	return images, err
}

// loadImages returns, at the index of each of sources, its image or the failure that makes its content unusable.
func loadImages[Source any](
	ctx context.Context, sources []Source, readJPEG func(context.Context, Source) ([]byte, error),
) (images []encodedImage, failures []error, err error) {
	images, failures = make([]encodedImage, len(sources)), make([]error, len(sources))
	group, groupContext := errgroup.WithContext(ctx)
	group.SetLimit(maxConcurrentLoads)
	for index, source := range sources {
		group.Go(func() error {
			content, err := readJPEG(groupContext, source)
			if err == nil {
				images[index], err = newEncodedImage(content)
			}
			if _, isUnusable := asContentError(err); isUnusable {
				failures[index] = err
				return nil
			}
			return err
		})
	}
	if err := group.Wait(); err != nil {
		return nil, nil, err
	}
	return images, failures, nil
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

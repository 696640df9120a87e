package media

import (
	"bytes"
	"cmp"
	"context"
	"crypto/sha256"
	"encoding/json"
	"errors"
	"fmt"
	"os"
	"os/exec"
	"path"
	"time"

	"golang.org/x/sync/semaphore"
	"golang.org/x/sync/singleflight"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	decodeSlotCount = 2
	// vipsSlotCount is 1 because a single conversion can need 500 MB.
	vipsSlotCount = 1
	// failureKeySuffix follows the key of an output that could not be written.
	failureKeySuffix = ".failed"
	// killedRetryDelay keeps content that exhausts the memory from being converted at every request.
	killedRetryDelay = time.Hour
)

// Converter derives renditions and previews from stored content, and caches them by its storage key.
type Converter struct {
	storage *Storage
	// vipsPath is empty if vips is not installed.
	vipsPath    string
	decodeSlots *semaphore.Weighted
	vipsSlots   *semaphore.Weighted
	conversions singleflight.Group
}

// NewConverter returns a Converter that caches in storage. vipsCommand is a path, or a name in PATH.
func NewConverter(storage *Storage, vipsCommand string) *Converter {
	converter := &Converter{storage: storage, decodeSlots: semaphore.NewWeighted(decodeSlotCount), vipsSlots: semaphore.NewWeighted(vipsSlotCount)}
	if vipsPath, err := exec.LookPath(vipsCommand); err == nil {
		converter.vipsPath = vipsPath
	}
	return converter
}

// HasVips reports whether vips was found when c was created.
func (c *Converter) HasVips() bool {
	return c.vipsPath != ""
}

// ConversionError is a failure that the content causes. It wraps an unsupported_content error.
type ConversionError struct {
	Reason  openapi.PreviewError `json:"reason"`
	Message string               `json:"message"`
	// RetryAt is set if the cause can be the machine's load. The recorded failure holds until then.
	RetryAt time.Time `json:"retryAt,omitzero"`
}

func newConversionError(reason openapi.PreviewError, format string, arguments ...any) error {
	return &ConversionError{Reason: reason, Message: fmt.Sprintf(format, arguments...)}
}

func (e *ConversionError) Error() string {
	return e.Message
}

func (e *ConversionError) Unwrap() error {
	return model.Errorf(model.CodeUnsupportedContent, "%s", e.Message)
}

// IsRecoverable reports whether the same content can still be converted later, once vips is installed or has the resources.
func (e *ConversionError) IsRecoverable() bool {
	return e.Reason == openapi.PreviewErrorConverterMissing || !e.RetryAt.IsZero()
}

// conversion writes all of outputKeys. The last one identifies it.
type conversion struct {
	outputKeys []string
	slots      *semaphore.Weighted
	slotCount  int64
	run        func() error
}

// runConversion does nothing if its outputs are cached. It records a *ConversionError, which later calls then return.
func (c *Converter) runConversion(ctx context.Context, work conversion) error {
	failureKey := work.outputKeys[len(work.outputKeys)-1] + failureKeySuffix
	if isFinished, err := c.readOutcome(work.outputKeys, failureKey); isFinished || err != nil {
		return err
	}
	// Each caller waits with its own context, so a cancelled request neither converts nor fails another one.
	if err := work.slots.Acquire(ctx, work.slotCount); err != nil {
		return fmt.Errorf("wait to write %q: %w", work.outputKeys, err)
	}
	defer work.slots.Release(work.slotCount)
	_, err, _ := c.conversions.Do(failureKey, func() (any, error) {
		if isFinished, err := c.readOutcome(work.outputKeys, failureKey); isFinished || err != nil {
			return nil, err
		}
		err := work.run()
		if failure, isFailure := errors.AsType[*ConversionError](err); isFailure && failure.Reason != openapi.PreviewErrorConverterMissing {
			return nil, cmp.Or(c.writeFailure(failureKey, failure), err)
		}
		return nil, err
	})
	return err
}

// readOutcome reports whether all of outputKeys were written, or returns the recorded failure.
func (c *Converter) readOutcome(outputKeys []string, failureKey string) (bool, error) {
	for _, outputKey := range outputKeys {
		isCached, err := c.storage.HasContent(outputKey)
		if err != nil {
			return false, err
		}
		if !isCached {
			return false, c.readFailure(failureKey)
		}
	}
	return true, nil
}

func (c *Converter) readFailure(failureKey string) error {
	record, err := c.storage.root.ReadFile(failureKey)
	if errors.Is(err, os.ErrNotExist) {
		return nil
	}
	if err != nil {
		return fmt.Errorf("read %q: %w", failureKey, err)
	}
	var failure ConversionError
	if err := json.Unmarshal(record, &failure); err != nil {
		return fmt.Errorf("decode %q: %w", failureKey, err)
	}
	if !failure.RetryAt.IsZero() && time.Now().After(failure.RetryAt) {
		return nil
	}
	return &failure
}

func (c *Converter) writeFailure(failureKey string, failure *ConversionError) error {
	record, err := json.Marshal(failure)
	if err != nil {
		return fmt.Errorf("encode %q: %w", failureKey, err)
	}
	return c.storage.Write(failureKey, bytes.NewReader(record), nil)
}

// GetCacheDirectory returns the directory of what is derived from storageKey. Replaced content has a new key, and so
// a new directory.
func GetCacheDirectory(storageKey string) string {
	name := fmt.Sprintf("%x", sha256.Sum256([]byte(storageKey)))
	return path.Join("thumbnails", name[:2], name)
}

func getDerivedKey(storageKey, name string) string {
	return path.Join(GetCacheDirectory(storageKey), name)
}

// RemoveRenditions deletes everything that was derived from the content under storageKey, and its recorded failures.
func (s *Storage) RemoveRenditions(storageKey string) error {
	if err := s.root.RemoveAll(GetCacheDirectory(storageKey)); err != nil {
		return fmt.Errorf("remove renditions of %q: %w", storageKey, err)
	}
	// The thumbnail is beside that directory.
	thumbnailKey := Thumbnail.getKey(storageKey)
	return errors.Join(s.Remove(thumbnailKey), s.Remove(thumbnailKey+failureKeySuffix))
}

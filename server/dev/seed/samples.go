package seed

import (
	"context"
	"errors"
	"fmt"
	"io"
	"os"
	"path/filepath"
	"runtime"

	"github.com/jackc/pgx/v5"
	"golang.org/x/sync/errgroup"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

// facadeCount must match the modulus of get_facade_name in sql/prelude.sql.
const facadeCount = 32

const (
	// renditionsSuffix follows a sample's path to name the directory of its renditions.
	renditionsSuffix = "-renditions"
	// thumbnailSuffix follows a directory of renditions to name the thumbnail, which is beside it.
	thumbnailSuffix = ".jpg"
)

// sample is generated content that any number of seeded files share through hard links.
type sample struct {
	name   string
	mime   string
	render func(io.Writer) error
}

func listSamples() []sample {
	samples := []sample{
		{"report", "application/pdf", renderSiteReport},
		{"plan", "application/pdf", renderFloorPlans},
		{"drawing", "image/vnd.dwg", renderDrawingHeader},
	}
	for index := range floorPlans {
		render := func(output io.Writer) error { return renderFloorPlanImage(output, index) }
		samples = append(samples, sample{fmt.Sprintf("floor-plan-%d", index), "image/png", render})
	}
	for index := range facadeCount {
		render := func(output io.Writer) error { return renderFacade(output, index) }
		samples = append(samples, sample{fmt.Sprintf("facade-%d", index), "image/jpeg", render})
	}
	return samples
}

func getSamplePath(mediaDirectory, sampleName string) string {
	return filepath.Join(mediaDirectory, "seed", sampleName, "original")
}

// writeSamples copies every sample into mediaDirectory, and returns their rows for the temporary table samples.
func writeSamples(ctx context.Context, mediaDirectory string) ([][]any, error) {
	// The directory can outlive its database, and os.Link does not replace existing files.
	for _, directory := range []string{"seed", "thumbnails"} {
		if err := os.RemoveAll(filepath.Join(mediaDirectory, directory)); err != nil {
			return nil, fmt.Errorf("remove previous samples: %w", err)
		}
	}
	cache, err := openSampleCache()
	if err != nil {
		return nil, err
	}
	defer cache.storage.Close()
	samples := listSamples()
	rows := make([][]any, len(samples))
	var group errgroup.Group
	group.SetLimit(runtime.GOMAXPROCS(0))
	for index, sample := range samples {
		group.Go(func() error {
			content, err := cache.getContent(sample)
			if err != nil {
				return fmt.Errorf("render sample %s: %w", sample.name, err)
			}
			rows[index] = []any{sample.name, sample.mime, len(content)}
			samplePath := getSamplePath(mediaDirectory, sample.name)
			if err := os.MkdirAll(filepath.Dir(samplePath), 0o750); err != nil {
				return err
			}
			if err := os.WriteFile(samplePath, content, 0o640); err != nil {
				return err
			}
			if sample.mime != model.MimeJPEG && sample.mime != model.MimePNG {
				return nil
			}
			return cache.copyRenditions(ctx, sample, samplePath)
		})
	}
	return rows, group.Wait()
}

// linkFilesToSamples creates the content and renditions of every file whose storage key is seed/<sample name>/<file ID>.
func linkFilesToSamples(ctx context.Context, connection *pgx.Conn, mediaDirectory string) error {
	rows, err := connection.Query(ctx, "SELECT split_part(storage_key, '/', 2), storage_key FROM files WHERE storage_key LIKE 'seed/%'")
	if err != nil {
		return fmt.Errorf("list seeded files: %w", err)
	}
	var sampleName, storageKey string
	_, err = pgx.ForEachRow(rows, []any{&sampleName, &storageKey}, func() error {
		samplePath := getSamplePath(mediaDirectory, sampleName)
		if err := os.Link(samplePath, filepath.Join(mediaDirectory, storageKey)); err != nil {
			return err
		}
		return linkRenditions(samplePath+renditionsSuffix, filepath.Join(mediaDirectory, media.GetCacheDirectory(storageKey)))
	})
	return err
}

// linkRenditions does nothing for a sample without renditions. The server follows only relative symbolic links.
func linkRenditions(sourceDirectory, targetDirectory string) error {
	if _, err := os.Stat(sourceDirectory); errors.Is(err, os.ErrNotExist) {
		return nil
	}
	parentDirectory := filepath.Dir(targetDirectory)
	if err := os.MkdirAll(parentDirectory, 0o750); err != nil {
		return err
	}
	relativeSource, err := filepath.Rel(parentDirectory, sourceDirectory)
	if err != nil {
		return err
	}
	return errors.Join(os.Symlink(relativeSource, targetDirectory), os.Link(sourceDirectory+thumbnailSuffix, targetDirectory+thumbnailSuffix))
}

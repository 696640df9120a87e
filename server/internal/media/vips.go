package media

import (
	"bytes"
	"context"
	"errors"
	"fmt"
	"io"
	"os"
	"os/exec"
	"strconv"
	"strings"
	"syscall"
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	vipsTimeout = time.Minute
	// vipsThreadCount leaves processors free for requests.
	vipsThreadCount = "2"

	vipsPNGOutput  = ".png[compression=1]"
	vipsJPEGOutput = ".jpg[Q=85,background=255,optimize_coding]"
)

// vipsRequest selects what runVips returns.
type vipsRequest struct {
	output  string
	maxEdge int
	// pageNumber starts at 1, and applies to a PDF.
	pageNumber int
}

// runVips returns an upright image of input. vips selects its loader by content, so input must be an image or a PDF
// according to detectFormat. It reads standard input, because it would interpret brackets in a path.
func (c *Converter) runVips(input source, request vipsRequest) ([]byte, error) {
	if !c.HasVips() {
		return nil, newConversionError(openapi.PreviewErrorConverterMissing, "vips is required for this content, but is not installed")
	}
	ctx, cancel := context.WithTimeout(context.Background(), vipsTimeout)
	defer cancel()
	command := exec.CommandContext(ctx, c.vipsPath, "thumbnail_source", "[descriptor=0]", request.output, strconv.Itoa(request.maxEdge))
	// The server's own environment holds secrets.
	command.Env = []string{"PATH=" + os.Getenv("PATH"), "TMPDIR=" + os.TempDir(), "VIPS_CONCURRENCY=" + vipsThreadCount}
	if input.previewType == openapi.PreviewTypePdf {
		command.Args = append(command.Args, "--option-string", fmt.Sprintf("page=%d", request.pageNumber-1))
	} else {
		command.Args = append(command.Args, "--size", "down")
		// vips counts its PDF loader as untrusted, so only images get this restriction.
		command.Env = append(command.Env, "VIPS_BLOCK_UNTRUSTED=1")
	}
	// vips reads a file in place, whereas it buffers a pipe.
	command.Stdin = input.file
	if input.pdfOffset > 0 {
		command.Stdin = io.NewSectionReader(input.file, input.pdfOffset, input.sizeBytes-input.pdfOffset)
	}
	output, err := command.Output()
	if err != nil {
		return nil, convertVipsError(err)
	}
	return output, nil
}

func convertVipsError(err error) error {
	exitError, hasExited := errors.AsType[*exec.ExitError](err)
	if !hasExited {
		return errors.Join(model.Errorf(model.CodeUnavailable, "vips could not be run"), err)
	}
	signal := exitError.Sys().(syscall.WaitStatus).Signal()
	message, _, _ := strings.Cut(strings.TrimSpace(string(exitError.Stderr)), "\n")
	switch {
	// A service manager or a terminal sends these signals to the server's subprocesses too.
	case signal == syscall.SIGTERM || signal == syscall.SIGINT:
		return model.Errorf(model.CodeUnavailable, "vips was interrupted")
	case bytes.Contains(exitError.Stderr, []byte("No space left on device")):
		return fmt.Errorf("write temporary file of vips: %w", syscall.ENOSPC)
	case signal == syscall.SIGKILL:
		return &ConversionError{
			Reason: openapi.PreviewErrorTooLarge, Message: fmt.Sprintf("vips ran out of memory or exceeded %s", vipsTimeout), RetryAt: time.Now().Add(killedRetryDelay),
		}
	default:
		return newConversionError(openapi.PreviewErrorUnreadable, "vips failed (%v): %s", exitError, message)
	}
}

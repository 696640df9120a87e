package main

import (
	"errors"
	"fmt"
	"os"
	"slices"
	"time"

	"github.com/spf13/cobra"
	"golang.org/x/time/rate"

	"squadra/server/internal/app"
	"squadra/server/internal/importer"
	"squadra/server/internal/store"
)

const progressInterval = 2 * time.Second

func newImportFilesCommand(environment map[string]string) *cobra.Command {
	return &cobra.Command{
		Use:   "files DIRECTORY",
		Short: "Copy directory trees into the folders of projects",
		Long: "Copy each subdirectory of DIRECTORY into the project whose code its name begins with. It needs MEDIA_DIRECTORY.\n" +
			"Run it again to resume: it skips what it has already copied, restores copies that were lost, and adds changed files as versions.",
		Args: requireOnePath,
		RunE: runWithMediaDirectory(environment, importFiles),
	}
}

func importFiles(command *cobra.Command, arguments []string, dataStore *store.Store, mediaDirectory string) error {
	source, err := os.OpenRoot(arguments[0])
	if err != nil {
		return err
	}
	defer source.Close()
	storage, err := app.OpenMediaDirectory(command.Context(), dataStore, mediaDirectory)
	if err != nil {
		return err
	}
	defer storage.Close()

	scanThrottle, copyThrottle := rate.Sometimes{Interval: progressInterval}, rate.Sometimes{Interval: progressInterval}
	// The first call always runs, and a short scan needs no progress.
	scanThrottle.Do(func() {})
	fileImporter := importer.FileImporter{
		Store:   dataStore,
		Storage: storage,
		ReportScan: func(fileCount int) {
			scanThrottle.Do(func() { command.PrintErrf("Listing the source: %d files so far\n", fileCount) })
		},
		ReportProgress: func(processedCount, totalCount int) {
			copyThrottle.Do(func() {
				command.PrintErrf("%d of %d files\n", processedCount, totalCount)
			})
		},
	}
	report, err := fileImporter.ImportFiles(command.Context(), source.FS())
	printFileReport(command, report)
	if err != nil {
		return fmt.Errorf("the import stopped, and resumes when you run it again: %w", err)
	}
	if slices.ContainsFunc(report.Omissions, func(omission importer.Omission) bool { return !omission.IsSystemFile() }) {
		return errors.New("the import is incomplete: correct the omitted entries and run it again")
	}
	return nil
}

func printFileReport(command *cobra.Command, report importer.FileReport) {
	for _, rename := range report.Renames {
		command.Printf("Stored %q as %q: the name was in use\n", rename.Path, rename.StoredName)
	}
	for _, path := range report.NewVersionPaths {
		command.Printf("Stored %q as a new version\n", path)
	}
	for _, move := range report.Moves {
		command.Printf("Skipped %q: it was imported as %q\n", move.Path, move.FormerPath)
	}
	for _, path := range report.RepairedPaths {
		command.Printf("Restored the missing content of %q\n", path)
	}
	for _, omission := range report.Omissions {
		command.Printf("Omitted %q: %v\n", omission.Path, omission.Reason)
	}
	command.Printf("files: %d copied, %d already imported, %d omitted.\n", report.CopiedCount, report.AlreadyImportedCount, len(report.Omissions))
}

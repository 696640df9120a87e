package main

import (
	"errors"
	"fmt"

	"github.com/spf13/cobra"

	"squadra/server/internal/app"
	"squadra/server/internal/config"
	"squadra/server/internal/media"
	"squadra/server/internal/store"
)

func newCheckCommand(environment map[string]string) *cobra.Command {
	return &cobra.Command{
		Use:   "check",
		Short: "List the files, versions, trashed files and site visit reports whose content is not in MEDIA_DIRECTORY",
		Args:  cobra.NoArgs,
		RunE:  runWithMediaDirectory(environment, checkFiles),
	}
}

func newMediaCommand(environment map[string]string) *cobra.Command {
	return newCommandGroup("media", "Administer the media directory", &cobra.Command{
		Use:   "adopt",
		Short: "Make MEDIA_DIRECTORY the database's media directory, although it lacks the database's files",
		Args:  cobra.NoArgs,
		RunE:  runWithMediaDirectory(environment, adoptMediaDirectory),
	})
}

// runWithMediaDirectory is runWithStore for a command that also needs MEDIA_DIRECTORY.
func runWithMediaDirectory(
	environment map[string]string,
	run func(command *cobra.Command, arguments []string, dataStore *store.Store, mediaDirectory string) error,
) func(*cobra.Command, []string) error {
	return runWithStore(environment, func(command *cobra.Command, arguments []string, dataStore *store.Store) error {
		settings, err := config.Parse[config.Media](environment)
		if err != nil {
			return err
		}
		return run(command, arguments, dataStore, settings.MediaDirectory)
	})
}

func checkFiles(command *cobra.Command, _ []string, dataStore *store.Store, mediaDirectory string) error {
	storage, err := media.OpenExistingStorage(mediaDirectory)
	if err != nil {
		return err
	}
	defer storage.Close()
	var fileCount, missingCount int
	err = dataStore.VisitFileLocations(command.Context(), func(file store.FileLocation) error {
		// The web system may remove its own content once a file no longer shows it.
		if (file.IsTrashed || file.SupersededVersion > 0) && !media.IsServerKey(file.StorageKey) {
			return nil
		}
		fileCount++
		hasContent, err := storage.HasContent(file.StorageKey)
		if err == nil && !hasContent {
			missingCount++
			command.Printf("Missing %q: %s\n", file.StorageKey, describeFileLocation(file))
		}
		return err
	})
	if err != nil {
		return err
	}
	command.Printf("files: %d checked, %d without content.\n", fileCount, missingCount)
	if missingCount > 0 {
		return errors.New("content is missing: copy it from a backup, or run `squadra import files` again for imported files")
	}
	return nil
}

func describeFileLocation(file store.FileLocation) string {
	if file.SiteVisitNumber > 0 {
		return fmt.Sprintf("project %q, report of site visit %d", file.ProjectCode, file.SiteVisitNumber)
	}
	container := fmt.Sprintf("folder %q", file.FolderName)
	if file.IsTrashed {
		container = "trash"
	}
	description := fmt.Sprintf("project %q, %s, file %q", file.ProjectCode, container, file.Name)
	if file.SupersededVersion > 0 {
		description += fmt.Sprintf(", version %d", file.SupersededVersion)
	}
	return description
}

func adoptMediaDirectory(command *cobra.Command, _ []string, dataStore *store.Store, mediaDirectory string) error {
	if err := app.AdoptMediaDirectory(command.Context(), dataStore, mediaDirectory); err != nil {
		return err
	}
	command.Printf("Adopted %q. `squadra check` lists the files that it lacks.\n", mediaDirectory)
	return nil
}

package main

import (
	"fmt"
	"os"
	"strings"

	"github.com/spf13/cobra"

	"squadra/server/internal/importer"
	"squadra/server/internal/store"
)

func newImportCommand(environment map[string]string) *cobra.Command {
	return newCommandGroup("import", "Load existing data: first clients, then projects, then quotes and files",
		newImportRecordsCommand(environment, importer.Clients),
		newImportRecordsCommand(environment, importer.Projects),
		newImportRecordsCommand(environment, importer.Quotes),
		newImportFilesCommand(environment),
	)
}

func requireOnePath(command *cobra.Command, arguments []string) error {
	if len(arguments) != 1 {
		return fmt.Errorf("expected one path, got %d; usage: %s", len(arguments), command.UseLine())
	}
	return nil
}

func newImportRecordsCommand(environment map[string]string, format importer.Format) *cobra.Command {
	var options importer.Options
	var columnFlags []string
	command := &cobra.Command{
		Use:   format.Name + " FILE",
		Short: fmt.Sprintf("Create or update %s from an .xlsx or CSV file", format.Name),
		Long: fmt.Sprintf("Create or update %s from an .xlsx or CSV file of at most %d MB. If any row is invalid, nothing is imported.\n\n"+
			"Fields (the usual Italian headers also work):\n  %s", format.Name, importer.MaxFileMegabytes, strings.Join(format.ListFields(), ", ")),
		Args: requireOnePath,
		PreRunE: func(*cobra.Command, []string) (err error) {
			options.FieldsByHeader, err = importer.ParseColumnMappings(columnFlags)
			return err
		},
		RunE: runWithStore(environment, func(command *cobra.Command, arguments []string, dataStore *store.Store) error {
			file, err := os.Open(arguments[0])
			if err != nil {
				return err
			}
			defer file.Close()
			result, err := importer.ImportRecords(command.Context(), dataStore, format, file, options)
			if err != nil {
				return fmt.Errorf("%s: %w", file.Name(), err)
			}
			printImportResult(command, format, result)
			if options.IsDryRun {
				command.Println("Dry run: nothing was saved.")
			}
			return nil
		}),
	}
	command.Flags().BoolVar(&options.IsDryRun, "dry-run", false, "check the file and list the changes without saving them")
	command.Flags().StringVar(&options.Sheet, "sheet", "", "name of the workbook's sheet (default: the only one that matches)")
	command.Flags().StringArrayVar(&columnFlags, "column", nil, `map a header with "Header=field", or skip it with "Header=" (repeatable)`)
	return command
}

func printImportResult(command *cobra.Command, format importer.Format, result importer.Result) {
	if len(result.Sheets) > 1 {
		command.Printf("Read the sheet %q.\n", result.Sheet)
	}
	for _, mapping := range result.Columns {
		if mapping.Field == "" && !mapping.IsSkipped && mapping.SampleValue != "" {
			command.Printf("Ignored the unknown column %q.\n", mapping.Header)
		}
	}
	for _, rowNumber := range result.TotalRowNumbers {
		command.Printf("Skipped the total in row %d.\n", rowNumber)
	}
	for _, record := range result.Records {
		for _, change := range record.Changes {
			command.Printf("%q: %s\n", record.Label, describeChange(change))
		}
	}
	command.Printf("%s: %d created, %d updated, %d unchanged.\n", format.Name,
		result.CountRecords(importer.ActionCreated), result.CountRecords(importer.ActionUpdated), result.CountRecords(importer.ActionUnchanged))
}

func describeChange(change importer.FieldChange) string {
	switch {
	case change.Field == importer.AssigneesField && change.NewValue != "":
		return change.NewValue + " gains the project"
	case change.Field == importer.AssigneesField:
		return change.OldValue + " loses the project"
	case change.LineNumber > 0:
		return fmt.Sprintf("line %d, %s %q -> %q", change.LineNumber, change.Field, change.OldValue, change.NewValue)
	default:
		return fmt.Sprintf("%s %q -> %q", change.Field, change.OldValue, change.NewValue)
	}
}

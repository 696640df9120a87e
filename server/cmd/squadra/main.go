// Command squadra runs and administers the Squadra server.
package main

import (
	"context"
	"errors"
	"fmt"
	"os"
	"os/signal"
	"syscall"

	"github.com/caarlos0/env/v11"
	"github.com/spf13/cobra"

	"squadra/server/internal/config"
	"squadra/server/internal/store"
	"squadra/server/internal/version"
)

func main() {
	ctx, stop := signal.NotifyContext(context.Background(), os.Interrupt, syscall.SIGTERM)
	err := newRootCommand(env.ToMap(os.Environ())).ExecuteContext(ctx)
	stop()
	if err != nil {
		fmt.Fprintln(os.Stderr, "squadra:", err)
		os.Exit(1)
	}
}

func newRootCommand(environment map[string]string) *cobra.Command {
	command := &cobra.Command{
		Use:           "squadra",
		Short:         "Run and administer the Squadra server",
		Version:       version.Number,
		SilenceErrors: true,
		SilenceUsage:  true,
	}
	command.SetOut(os.Stdout)
	command.AddCommand(
		newServeCommand(environment),
		newMigrateCommand(environment),
		newUserCommand(environment),
		newImportCommand(environment),
		newCheckCommand(environment),
		newMediaCommand(environment),
	)
	return command
}

// newCommandGroup returns a parent command that fails on an unknown subcommand. Cobra's default exits with status 0.
func newCommandGroup(name, summary string, subcommands ...*cobra.Command) *cobra.Command {
	command := &cobra.Command{
		Use:   name,
		Short: summary,
		Args:  cobra.NoArgs,
		RunE:  func(command *cobra.Command, _ []string) error { return command.Help() },
	}
	command.AddCommand(subcommands...)
	return command
}

func newMigrateCommand(environment map[string]string) *cobra.Command {
	return &cobra.Command{
		Use:   "migrate",
		Short: "Apply the pending database migrations",
		Args:  cobra.NoArgs,
		RunE: runWithStore(environment, func(command *cobra.Command, _ []string, _ *store.Store) error {
			command.Println("The database is up to date.")
			return nil
		}),
	}
}

// runWithStore returns a RunE function that connects to DATABASE_URL, applies the pending migrations and calls run.
func runWithStore(
	environment map[string]string,
	run func(command *cobra.Command, arguments []string, dataStore *store.Store) error,
) func(*cobra.Command, []string) error {
	return func(command *cobra.Command, arguments []string) error {
		settings, err := config.Parse[config.Database](environment)
		if err != nil {
			return err
		}
		dataStore, err := store.OpenAndMigrate(command.Context(), settings.DatabaseURL)
		if err != nil {
			return err
		}
		defer dataStore.Close()
		err = run(command, arguments, dataStore)
		if store.IsLockError(err) {
			lockHolders, descriptionError := dataStore.DescribeLockHolders(command.Context())
			err = fmt.Errorf("%w\nGave up after waiting %s for another transaction. Run the command again when it has ended.\n%s", err, store.LockTimeout, lockHolders)
			return errors.Join(err, descriptionError)
		}
		return err
	}
}

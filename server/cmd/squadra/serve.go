package main

import (
	"fmt"
	"net"

	"github.com/spf13/cobra"

	"squadra/server/internal/app"
	"squadra/server/internal/config"
	"squadra/server/internal/logging"
	"squadra/server/internal/office"
)

func newServeCommand(environment map[string]string) *cobra.Command {
	return &cobra.Command{
		Use:   "serve",
		Short: "Apply the pending migrations, then serve the API and the office website",
		Args:  cobra.NoArgs,
		RunE: func(command *cobra.Command, _ []string) error {
			settings, err := config.Load(environment)
			if err != nil {
				return err
			}
			logger := logging.NewLogger(command.ErrOrStderr())
			application, err := app.Open(command.Context(), settings, logger)
			if err != nil {
				return err
			}
			defer application.Close()
			officeBuild, err := office.GetEmbeddedBuild()
			if err != nil {
				return err
			}
			application.Handler = office.NewHandler(officeBuild, application.Handler)

			listener, err := net.Listen("tcp", settings.ListenAddress)
			if err != nil {
				return fmt.Errorf("listen on LISTEN_ADDRESS: %w", err)
			}
			logger.Info("listening", "address", listener.Addr().String())
			return application.Serve(command.Context(), listener)
		},
	}
}

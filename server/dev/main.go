// Command dev runs the server for development and tests, with seed data and fault injection.
package main

import (
	"cmp"
	"context"
	"flag"
	"fmt"
	"log/slog"
	"maps"
	"net"
	"os"
	"os/signal"
	"syscall"

	"github.com/caarlos0/env/v11"

	"squadra/server/dev/fakes"
	"squadra/server/dev/seed"
	"squadra/server/internal/app"
	"squadra/server/internal/config"
	"squadra/server/internal/office"
)

type options struct {
	listenAddress   string
	previewURL      string
	publicURL       string
	officeDirectory string
	studio          seed.Studio
	dataDirectory   string
	isTemporary     bool
}

func main() {
	var flags options
	flag.StringVar(&flags.listenAddress, "listen", "127.0.0.1:8080", "address to listen on")
	flag.StringVar(&flags.previewURL, "preview-url", "http://localhost:5173", "origin of the browser preview")
	flag.StringVar(&flags.publicURL, "public-url", "", "origin of the office website (default: localhost with the port of -listen)")
	flag.StringVar(&flags.officeDirectory, "office-directory", "internal/office/dist", "built office website, read on every request")
	flag.StringVar(&flags.studio.Profile, "seed", "demo", "data for an empty database: accounts, demo, baseline or scale10; ignored with -temporary")
	flag.Int64Var(&flags.studio.RandomSeed, "random-seed", 1, "determines the values of the profiles baseline and scale10")
	flag.StringVar(&flags.dataDirectory, "data-directory", "../.dev-data", "media directory; deleting it also resets the database")
	flag.BoolVar(&flags.isTemporary, "temporary", false, "start and stop servers with temporary data, as standard input requests")
	flag.Parse()

	if err := run(flags); err != nil {
		fmt.Fprintln(os.Stderr, err)
		os.Exit(1)
	}
}

func run(flags options) error {
	ctx, stop := signal.NotifyContext(context.Background(), os.Interrupt, syscall.SIGTERM)
	defer stop()
	if flags.isTemporary {
		return runTemporaryServers(ctx, flags)
	}
	data, err := preparePersistentData(ctx, flags.dataDirectory)
	if err != nil {
		return err
	}
	return runServer(ctx, flags, data)
}

// runServer serves data until ctx is cancelled.
func runServer(ctx context.Context, flags options, data dataLocation) error {
	logLevel := slog.LevelInfo
	if flags.isTemporary {
		logLevel = slog.LevelWarn
	}
	logger := slog.New(slog.NewTextHandler(os.Stderr, &slog.HandlerOptions{Level: logLevel}))

	listener, err := net.Listen("tcp", flags.listenAddress)
	if err != nil {
		return err
	}
	serverURL := "http://" + listener.Addr().String()
	// A passkey needs a domain name.
	publicURL := cmp.Or(flags.publicURL, fmt.Sprintf("http://localhost:%d", listener.Addr().(*net.TCPAddr).Port))
	redisURL, stopRedis, err := fakes.StartRedisUnlessConfigured()
	if err != nil {
		return err
	}
	defer stopRedis()
	settings, err := loadSettings(data, publicURL, flags.previewURL, redisURL)
	if err != nil {
		return err
	}

	application, err := app.Open(ctx, settings, logger)
	if err != nil {
		return err
	}
	defer application.Close()
	if err := seed.Load(ctx, data.databaseURL, data.mediaDirectory, flags.studio); err != nil {
		return err
	}
	if application.Jobs.Mailer == nil {
		application.Jobs.Mailer = fakes.FakeMailer{Logger: logger}
	}
	application.Handler = addAccountsRoute(newFaultInjector(office.NewHandler(os.DirFS(flags.officeDirectory), application.Handler)))

	if !flags.isTemporary {
		printAddresses(serverURL, publicURL, flags.previewURL)
	} else if err := printConnectionDetails(serverURL, data); err != nil {
		return err
	}
	return application.Serve(ctx, closingListener{Listener: listener, ctx: ctx})
}

// loadSettings lets the environment override everything but the database and the media directory.
func loadSettings(data dataLocation, publicURL, previewURL, redisURL string) (config.Config, error) {
	environment := map[string]string{
		"JWT_SECRET":               "development-only-secret-never-released",
		"PUBLIC_URL":               publicURL,
		"PASSKEY_RELYING_PARTY_ID": "localhost",
		"PASSKEY_ORIGINS":          previewURL,
		"STUDIO_NAME":              "Studio Conti Architetti",
		"STUDIO_LAT":               "44.4938",
		"STUDIO_LNG":               "11.3387",
	}
	maps.Copy(environment, env.ToMap(os.Environ()))
	environment["DATABASE_URL"] = data.databaseURL
	environment["MEDIA_DIRECTORY"] = data.mediaDirectory
	environment["REDIS_URL"] = redisURL
	return config.Load(environment)
}

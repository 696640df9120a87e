// Package app connects the server's components and runs them.
package app

import (
	"context"
	"errors"
	"fmt"
	"log/slog"
	"net"
	"net/http"
	"time"

	"golang.org/x/sync/errgroup"

	"squadra/server/internal/api"
	"squadra/server/internal/auth"
	"squadra/server/internal/config"
	"squadra/server/internal/jobs"
	"squadra/server/internal/live"
	"squadra/server/internal/mail"
	"squadra/server/internal/media"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
	"squadra/server/internal/visitreport"
)

// Streaming routes extend the read and write deadlines while they make progress.
const (
	readHeaderTimeout = 10 * time.Second
	readTimeout       = 30 * time.Second
	writeTimeout      = 60 * time.Second
	idleTimeout       = 2 * time.Minute
	shutdownTimeout   = 15 * time.Second
)

// maxHeaderBytes covers the request line too, whose longest valid form has about 9 kB.
const maxHeaderBytes = 32 << 10

// App is a configured server instance.
type App struct {
	// Handler serves the API. An entry point can wrap it before it calls Serve.
	Handler http.Handler
	// Jobs does the background work. An entry point can set its Mailer before it calls Serve.
	Jobs *jobs.Runner

	store   *store.Store
	storage *media.Storage
	hub     *live.Hub
}

// Open migrates the database and builds the components. The caller must call Close.
func Open(ctx context.Context, settings config.Config, logger *slog.Logger) (*App, error) {
	dataStore, err := store.OpenAndMigrate(ctx, settings.DatabaseURL)
	if err != nil {
		return nil, err
	}
	storage, err := OpenMediaDirectory(ctx, dataStore, settings.MediaDirectory)
	if err != nil {
		return nil, errors.Join(err, dataStore.Close())
	}
	application := &App{store: dataStore, storage: storage, hub: live.NewHub(dataStore, logger)}
	if err := application.buildComponents(settings, logger); err != nil {
		return nil, errors.Join(err, application.Close())
	}
	return application, nil
}

func (a *App) buildComponents(settings config.Config, logger *slog.Logger) (err error) {
	converter := media.NewConverter(a.storage, settings.VipsPath)
	renderer := report.NewRenderer(converter)
	issuer := &visitreport.Issuer{Config: settings, Logger: logger, Store: a.store, Storage: a.storage, Renderer: renderer}
	a.Jobs = &jobs.Runner{Config: settings, Logger: logger, Store: a.store, Storage: a.storage, Converter: converter, ReportIssuer: issuer}
	if settings.SMTP.Host != "" {
		if a.Jobs.Mailer, err = mail.NewSMTPMailer(settings.SMTP); err != nil {
			return err
		}
	}

	server := &api.Server{
		Config:         settings,
		Logger:         logger,
		Store:          a.store,
		Storage:        a.storage,
		Authenticator:  auth.NewAuthenticator(a.store, settings.JWTSecret),
		Converter:      converter,
		ReportRenderer: renderer,
		ReportIssuer:   issuer,
		Hub:            a.hub,
		CanSendEmail:   func() bool { return a.Jobs.Mailer != nil },
		SendEmail:      func(ctx context.Context, message mail.Message) error { return a.Jobs.Mailer.Send(ctx, message) },
		PingJobQueue:   a.Jobs.PingQueue,
	}
	if settings.Passkeys.RelyingPartyID == "" {
		logger.Warn("passkeys are unavailable: neither PUBLIC_URL nor PASSKEY_RELYING_PARTY_ID names a domain")
	} else if server.RelyingParty, err = auth.NewRelyingParty(a.store, settings.Passkeys); err != nil {
		return err
	}
	a.Handler, err = server.NewHandler()
	return err
}

// Close releases the database pool and the media directory.
func (a *App) Close() error {
	return errors.Join(a.store.Close(), a.storage.Close())
}

// Serve handles requests on listener and runs the jobs until ctx is cancelled, then waits for the work in progress.
func (a *App) Serve(ctx context.Context, listener net.Listener) error {
	httpServer := &http.Server{
		Handler:           a.Handler,
		ReadHeaderTimeout: readHeaderTimeout,
		ReadTimeout:       readTimeout,
		WriteTimeout:      writeTimeout,
		IdleTimeout:       idleTimeout,
		MaxHeaderBytes:    maxHeaderBytes,
	}
	group, groupContext := errgroup.WithContext(ctx)
	group.Go(func() error { return a.hub.Run(groupContext) })
	group.Go(func() error { return a.Jobs.Run(groupContext) })
	group.Go(func() error {
		if err := httpServer.Serve(listener); !errors.Is(err, http.ErrServerClosed) {
			return fmt.Errorf("serve HTTP on %s: %w", listener.Addr(), err)
		}
		return nil
	})
	group.Go(func() error {
		<-groupContext.Done()
		shutdownContext, cancel := context.WithTimeout(context.WithoutCancel(ctx), shutdownTimeout)
		defer cancel()
		if err := httpServer.Shutdown(shutdownContext); err != nil {
			// The app repeats an interrupted transfer, so closing the remaining connections loses nothing.
			return httpServer.Close()
		}
		return nil
	})
	return group.Wait()
}

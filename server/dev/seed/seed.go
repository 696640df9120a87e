// Package seed fills an empty development database, with plain SQL as the web system would.
package seed

import (
	"context"
	"embed"
	"fmt"
	"io/fs"

	"github.com/jackc/pgx/v5"
)

//go:embed sql
var scripts embed.FS

// scaleByProfile holds the generated profiles. A scale of 1 is 15 users, 500 projects and 100,000 files.
var scaleByProfile = map[string]int{"baseline": 1, "scale10": 10}

// Studio selects the data to load.
type Studio struct {
	// Profile is "accounts", "demo", "baseline" or "scale10".
	Profile string
	// RandomSeed determines the values of the profiles baseline and scale10.
	RandomSeed int64
}

// IsGenerated reports whether the studio derives from RandomSeed.
func (s Studio) IsGenerated() bool {
	return scaleByProfile[s.Profile] > 0
}

// Load inserts the data of studio. It leaves a database that already holds users or clients unchanged.
func Load(ctx context.Context, databaseURL, mediaDirectory string, studio Studio) error {
	if studio.Profile != "accounts" && studio.Profile != "demo" && !studio.IsGenerated() {
		return fmt.Errorf("unknown seed profile %q: expected accounts, demo, baseline or scale10", studio.Profile)
	}
	connection, err := pgx.Connect(ctx, databaseURL)
	if err != nil {
		return fmt.Errorf("connect to seed database: %w", err)
	}
	defer connection.Close(ctx)

	var hasData bool
	err = connection.QueryRow(ctx, "SELECT EXISTS (SELECT FROM users) OR EXISTS (SELECT FROM clients)").Scan(&hasData)
	if err != nil || hasData {
		return err
	}
	err = pgx.BeginFunc(ctx, connection, func(transaction pgx.Tx) error {
		if err := insertAccounts(ctx, transaction); err != nil || studio.Profile == "accounts" {
			return err
		}
		return insertWorkspace(ctx, transaction, mediaDirectory, studio)
	})
	if err != nil || studio.Profile == "accounts" {
		return err
	}
	if !studio.IsGenerated() {
		return createDemoSiteVisits(ctx, connection, databaseURL)
	}
	// Autovacuum would have done this in a database that grew over years.
	_, err = connection.Exec(ctx, "VACUUM ANALYZE")
	return err
}

// insertWorkspace runs the scripts of studio in name order, and stores the content of the files that they insert.
func insertWorkspace(ctx context.Context, transaction pgx.Tx, mediaDirectory string, studio Studio) error {
	_, err := transaction.Exec(ctx, "SELECT set_config('squadra.scale', $1::int::text, true), set_config('squadra.random_seed', $2::bigint::text, true)",
		scaleByProfile[studio.Profile], studio.RandomSeed)
	if err != nil {
		return fmt.Errorf("set generator parameters: %w", err)
	}
	if err := runScripts(ctx, transaction, "sql/prelude.sql"); err != nil {
		return err
	}
	sampleRows, err := writeSamples(ctx, mediaDirectory)
	if err != nil {
		return err
	}
	_, err = transaction.CopyFrom(ctx, pgx.Identifier{"samples"}, []string{"name", "mime", "size_bytes"}, pgx.CopyFromRows(sampleRows))
	if err != nil {
		return fmt.Errorf("insert samples: %w", err)
	}
	profileScripts := "sql/demo/*.sql"
	if studio.IsGenerated() {
		profileScripts = "sql/generated/*.sql"
	}
	if err := runScripts(ctx, transaction, profileScripts); err != nil {
		return err
	}
	if err := runScripts(ctx, transaction, "sql/finish.sql"); err != nil {
		return err
	}
	return linkFilesToSamples(ctx, transaction.Conn(), mediaDirectory)
}

func runScripts(ctx context.Context, transaction pgx.Tx, pattern string) error {
	scriptPaths, err := fs.Glob(scripts, pattern)
	if err != nil {
		return fmt.Errorf("list seed scripts %s: %w", pattern, err)
	}
	for _, scriptPath := range scriptPaths {
		script, err := scripts.ReadFile(scriptPath)
		if err != nil {
			return fmt.Errorf("read seed script: %w", err)
		}
		if _, err := transaction.Exec(ctx, string(script)); err != nil {
			return fmt.Errorf("run seed script %s: %w", scriptPath, err)
		}
	}
	return nil
}

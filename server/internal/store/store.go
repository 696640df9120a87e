// Package store contains all database access.
package store

import (
	"context"
	"database/sql"
	"embed"
	"errors"
	"fmt"
	"io/fs"
	"time"

	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/stdlib"
	"github.com/pressly/goose/v3"
	"github.com/pressly/goose/v3/lock"
	"golang.org/x/sync/semaphore"
	"gorm.io/driver/postgres"
	"gorm.io/gorm"
	"gorm.io/gorm/logger"

	"squadra/server/internal/model"
)

const (
	maxOpenConnections    = 10
	maxConnectionIdleTime = 5 * time.Minute
)

// MigrationFiles holds the directory "migrations".
//
//go:embed migrations/*.sql
var MigrationFiles embed.FS

// Store is a PostgreSQL connection pool, or one transaction on it.
type Store struct {
	db          *gorm.DB
	pool        *sql.DB
	databaseURL string
	// uploadSlots is nil in a transaction.
	uploadSlots *semaphore.Weighted
}

// OpenAndMigrate connects to the database at databaseURL and applies the pending migrations.
func OpenAndMigrate(ctx context.Context, databaseURL string) (*Store, error) {
	connectionConfig, err := pgx.ParseConfig(databaseURL)
	if err != nil {
		return nil, fmt.Errorf("parse database URL: %w", err)
	}
	pool := stdlib.OpenDB(*connectionConfig, stdlib.OptionAfterConnect(applyPlannerSettings))
	db, err := gorm.Open(postgres.New(postgres.Config{Conn: pool}), &gorm.Config{
		SkipDefaultTransaction: true,
		// GORM's logger prints query parameters, which hold user data. Callers log the returned errors.
		Logger: logger.Discard,
	})
	if err != nil {
		return nil, errors.Join(fmt.Errorf("connect to PostgreSQL: %w", err), pool.Close())
	}
	pool.SetMaxOpenConns(maxOpenConnections)
	pool.SetMaxIdleConns(maxOpenConnections)
	pool.SetConnMaxIdleTime(maxConnectionIdleTime)
	if err := applyMigrations(ctx, pool); err != nil {
		return nil, errors.Join(err, pool.Close())
	}
	return &Store{db: db, pool: pool, databaseURL: databaseURL, uploadSlots: semaphore.NewWeighted(maxUploadTransactions)}, nil
}

// applyPlannerSettings tunes a connection for short queries on cached pages. JIT compilation takes far longer than any
// of them, and the default random_page_cost makes PostgreSQL sort a whole folder instead of reading its index in order.
func applyPlannerSettings(ctx context.Context, connection *pgx.Conn) error {
	_, err := connection.Exec(ctx, "SET jit = off; SET random_page_cost = 1.1")
	return err
}

// Close closes the connection pool.
func (s *Store) Close() error {
	return s.pool.Close()
}

// Ping checks that the database responds.
func (s *Store) Ping(ctx context.Context) error {
	return s.pool.PingContext(ctx)
}

// GetDatabaseName returns the name of the connected database.
func (s *Store) GetDatabaseName(ctx context.Context) (string, error) {
	var name string
	if err := s.db.WithContext(ctx).Raw("SELECT current_database()").Scan(&name).Error; err != nil {
		return "", fmt.Errorf("get database name: %w", err)
	}
	return name, nil
}

// applyMigrations holds a session lock, which serializes concurrent instances.
func applyMigrations(ctx context.Context, pool *sql.DB) error {
	migrations, err := fs.Sub(MigrationFiles, "migrations")
	if err != nil {
		return fmt.Errorf("open migrations: %w", err)
	}
	locker, err := lock.NewPostgresSessionLocker(lock.WithLockTimeout(1, 300))
	if err != nil {
		return fmt.Errorf("create migration lock: %w", err)
	}
	provider, err := goose.NewProvider(goose.DialectPostgres, pool, migrations, goose.WithSessionLocker(locker))
	if err != nil {
		return fmt.Errorf("load migrations: %w", err)
	}
	if _, err := provider.Up(ctx); err != nil {
		return fmt.Errorf("apply migrations: %w", err)
	}
	return nil
}

// RunInTransaction calls operation with a Store bound to one transaction, and commits if it returns nil.
func (s *Store) RunInTransaction(ctx context.Context, operation func(transaction *Store) error) error {
	return s.db.WithContext(ctx).Transaction(func(db *gorm.DB) error {
		return operation(&Store{db: db, pool: s.pool, databaseURL: s.databaseURL})
	})
}

// takeRow returns the single row of query, or a not_found error that names entity and key.
func takeRow[Row any](query *gorm.DB, entity string, key any) (Row, error) {
	var row Row
	err := query.Take(&row).Error
	if errors.Is(err, gorm.ErrRecordNotFound) {
		return row, newNotFoundError(entity, key)
	}
	if err != nil {
		return row, fmt.Errorf("get %s %q: %w", entity, fmt.Sprint(key), err)
	}
	return row, nil
}

func newNotFoundError(entity string, key any) error {
	return model.Errorf(model.CodeNotFound, "%s %v not found", entity, key)
}

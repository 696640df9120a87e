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

	"github.com/pressly/goose/v3"
	"github.com/pressly/goose/v3/lock"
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
}

// OpenAndMigrate connects to the database at databaseURL and applies the pending migrations.
func OpenAndMigrate(ctx context.Context, databaseURL string) (*Store, error) {
	db, err := gorm.Open(postgres.Open(databaseURL), &gorm.Config{
		SkipDefaultTransaction: true,
		// GORM's logger prints query parameters, which hold user data. Callers log the returned errors.
		Logger: logger.Discard,
	})
	if err != nil {
		return nil, fmt.Errorf("connect to PostgreSQL: %w", err)
	}
	pool, err := db.DB()
	if err != nil {
		return nil, fmt.Errorf("get connection pool: %w", err)
	}
	pool.SetMaxOpenConns(maxOpenConnections)
	pool.SetMaxIdleConns(maxOpenConnections)
	pool.SetConnMaxIdleTime(maxConnectionIdleTime)
	if err := applyMigrations(ctx, pool); err != nil {
		return nil, errors.Join(err, pool.Close())
	}
	return &Store{db: db, pool: pool, databaseURL: databaseURL}, nil
}

// Close closes the connection pool.
func (s *Store) Close() error {
	return s.pool.Close()
}

// Ping checks that the database responds.
func (s *Store) Ping(ctx context.Context) error {
	return s.pool.PingContext(ctx)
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
		return row, fmt.Errorf("get %s %v: %w", entity, key, err)
	}
	return row, nil
}

func newNotFoundError(entity string, key any) error {
	return model.Errorf(model.CodeNotFound, "%s %v not found", entity, key)
}

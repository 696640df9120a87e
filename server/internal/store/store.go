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
	"github.com/jackc/pgx/v5/pgtype"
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
	// maxTransactions leaves the rest of the pool to reads. A transaction holds its connection while it waits for the
	// disk or the mail server, and each phone uploads three files at once.
	maxTransactions = 6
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
	// transactionSlots is nil in a transaction.
	transactionSlots *semaphore.Weighted
}

// OpenAndMigrate connects to the database at databaseURL and applies the pending migrations.
func OpenAndMigrate(ctx context.Context, databaseURL string) (*Store, error) {
	connectionConfig, err := pgx.ParseConfig(databaseURL)
	if err != nil {
		return nil, fmt.Errorf("parse database URL: %w", err)
	}
	pool := stdlib.OpenDB(*connectionConfig, stdlib.OptionAfterConnect(applySessionSettings))
	db, err := gorm.Open(postgres.New(postgres.Config{Conn: retryingPool{pool}}), &gorm.Config{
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
	if err := applyMigrations(ctx, connectionConfig); err != nil {
		return nil, errors.Join(err, pool.Close())
	}
	return &Store{db: db, pool: pool, databaseURL: databaseURL, transactionSlots: semaphore.NewWeighted(maxTransactions)}, nil
}

// applySessionSettings tunes a connection for short queries on cached pages. JIT compilation takes far longer than any
// of them, and the default random_page_cost makes PostgreSQL sort a whole folder instead of reading its index in order.
// It also makes every instant scan in UTC, which the API and its cursors require.
func applySessionSettings(ctx context.Context, connection *pgx.Conn) error {
	connection.TypeMap().RegisterType(&pgtype.Type{Name: "timestamptz", OID: pgtype.TimestamptzOID, Codec: &pgtype.TimestamptzCodec{ScanLocation: time.UTC}})
	_, err := connection.Exec(ctx, fmt.Sprintf("SET jit = off; SET random_page_cost = 1.1; SET lock_timeout = %d", lockAttemptTimeout.Milliseconds()))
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
// It has its own connection, because a migration must not fail after lockAttemptTimeout.
func applyMigrations(ctx context.Context, connectionConfig *pgx.ConnConfig) error {
	pool := stdlib.OpenDB(*connectionConfig)
	defer pool.Close()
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
// A transaction that meets a lock is rolled back and repeated, so operation must tolerate several calls.
// Inside a transaction, operation joins it.
func (s *Store) RunInTransaction(ctx context.Context, operation func(transaction *Store) error) error {
	if s.transactionSlots == nil {
		return operation(s)
	}
	return retryWhileLocked(ctx, func() error {
		if err := s.transactionSlots.Acquire(ctx, 1); err != nil {
			return fmt.Errorf("wait to begin transaction: %w", err)
		}
		defer s.transactionSlots.Release(1)
		return s.db.WithContext(ctx).Transaction(func(db *gorm.DB) error {
			return operation(&Store{db: db, pool: s.pool, databaseURL: s.databaseURL})
		})
	})
}

// findRows returns every row of query. The result is never nil, so it encodes as a JSON array.
// description names the rows in an error.
func findRows[Row any](query *gorm.DB, description string) ([]Row, error) {
	rows := []Row{}
	if err := query.Find(&rows).Error; err != nil {
		return nil, fmt.Errorf("list %s: %w", description, err)
	}
	return rows, nil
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

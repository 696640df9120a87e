package store

import (
	"context"
	"encoding/json"
	"fmt"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgconn"

	"squadra/server/internal/model"
)

const (
	// listenerTimeout limits connecting and pinging, and is the idle time after which the listener pings.
	listenerTimeout = 10 * time.Second
	// changeBatchWindow is how long the listener collects further notifications after the first one.
	changeBatchWindow = 20 * time.Millisecond
	// maxBatchSize keeps a batch's scopes far below PostgreSQL's limit of 65,535 query parameters.
	maxBatchSize = 1000
)

// ChangeListener receives the notifications of the triggers in 00003_live.sql, on a connection outside the pool.
type ChangeListener struct {
	connection *pgx.Conn
}

// ListenForChanges returns a listener for every change that commits from now on. The caller must call Close.
func (s *Store) ListenForChanges(ctx context.Context) (*ChangeListener, error) {
	ctx, cancel := context.WithTimeout(ctx, listenerTimeout)
	defer cancel()
	connection, err := pgx.Connect(ctx, s.databaseURL)
	if err != nil {
		return nil, fmt.Errorf("connect change listener: %w", err)
	}
	listener := &ChangeListener{connection: connection}
	if _, err := connection.Exec(ctx, "LISTEN changes"); err != nil {
		listener.Close()
		return nil, fmt.Errorf("listen for changes: %w", err)
	}
	return listener, nil
}

// SendBarrier makes every listener receive a Change with barrierID, after all changes that have committed so far.
func (s *Store) SendBarrier(ctx context.Context, barrierID uuid.UUID) error {
	if err := s.db.WithContext(ctx).Exec("SELECT pg_notify('changes', json_build_object('barrierId', ?::uuid)::text)", barrierID).Error; err != nil {
		return fmt.Errorf("send barrier %s: %w", barrierID, err)
	}
	return nil
}

// Close closes the listener's connection.
func (l *ChangeListener) Close() {
	ctx, cancel := context.WithTimeout(context.Background(), listenerTimeout)
	defer cancel()
	// pgx closes the socket even if it returns an error.
	_ = l.connection.Close(ctx)
}

// ReceiveChanges blocks until at least one change has arrived. After an error, changes may have been missed.
func (l *ChangeListener) ReceiveChanges(ctx context.Context) ([]model.Change, error) {
	firstChange, err := l.waitForChange(ctx)
	if err != nil {
		return nil, err
	}
	changes := []model.Change{firstChange}
	windowContext, cancel := context.WithTimeout(ctx, changeBatchWindow)
	defer cancel()
	for len(changes) < maxBatchSize {
		change, err := l.readChange(windowContext)
		if pgconn.Timeout(err) {
			break
		}
		if err != nil {
			return nil, err
		}
		changes = append(changes, change)
	}
	return changes, nil
}

// waitForChange pings while it is idle, because a lost connection can otherwise stay silent indefinitely.
func (l *ChangeListener) waitForChange(ctx context.Context) (model.Change, error) {
	for {
		idleContext, cancelIdle := context.WithTimeout(ctx, listenerTimeout)
		change, err := l.readChange(idleContext)
		cancelIdle()
		if !pgconn.Timeout(err) {
			return change, err
		}
		pingContext, cancelPing := context.WithTimeout(ctx, listenerTimeout)
		err = l.connection.Ping(pingContext)
		cancelPing()
		if err != nil {
			return model.Change{}, fmt.Errorf("ping change listener: %w", err)
		}
	}
}

func (l *ChangeListener) readChange(ctx context.Context) (model.Change, error) {
	notification, err := l.connection.WaitForNotification(ctx)
	if err != nil {
		return model.Change{}, fmt.Errorf("wait for change: %w", err)
	}
	var change model.Change
	if err := json.Unmarshal([]byte(notification.Payload), &change); err != nil {
		return model.Change{}, fmt.Errorf("decode change: %w", err)
	}
	return change, nil
}

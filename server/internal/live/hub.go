// Package live sends database change events to the users who may see them.
package live

import (
	"context"
	"log/slog"
	"slices"
	"sync"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const (
	reconnectDelay = time.Second
	// listenerWaitTimeout is how long a handshake waits for the listener, at start-up or after a connection loss.
	listenerWaitTimeout = 5 * time.Second
	accessQueryTimeout  = 10 * time.Second
)

var errNotListening = model.Errorf(model.CodeUnavailable, "the server is not receiving database changes")

// Hub routes change events to open connections.
type Hub struct {
	store  *store.Store
	logger *slog.Logger

	// mutex is held across access queries, so that no change is dispatched between a subscription's query and its start.
	mutex         sync.Mutex
	subscriptions map[*Subscription]bool
	// listenerStarted is closed while the listener is connected, and replaced when it stops.
	listenerStarted chan struct{}
	// lastChangeTime is when the listener last received a change, or connected. Only Run's goroutine uses it.
	lastChangeTime time.Time
}

// NewHub returns a Hub without connections.
func NewHub(dataStore *store.Store, logger *slog.Logger) *Hub {
	return &Hub{store: dataStore, logger: logger, subscriptions: map[*Subscription]bool{}, listenerStarted: make(chan struct{})}
}

// Run dispatches database changes until ctx is cancelled, and reconnects whenever its connection is lost.
func (h *Hub) Run(ctx context.Context) error {
	for {
		err := h.listenAndDispatch(ctx)
		if ctx.Err() != nil {
			return nil
		}
		h.logger.Warn("change listener failed", "error", err, "reconnectDelay", reconnectDelay)
		select {
		case <-ctx.Done():
			return nil
		case <-time.After(reconnectDelay):
		}
	}
}

// Subscribe returns a subscription to every change that commits from now on. The caller must call Unsubscribe.
func (h *Hub) Subscribe(ctx context.Context, sessionID uuid.UUID) (*Subscription, error) {
	h.mutex.Lock()
	listenerStarted := h.listenerStarted
	h.mutex.Unlock()
	select {
	case <-listenerStarted:
	case <-time.After(listenerWaitTimeout):
		return nil, errNotListening
	case <-ctx.Done():
		return nil, ctx.Err()
	}

	h.mutex.Lock()
	defer h.mutex.Unlock()
	if listenerStarted != h.listenerStarted {
		return nil, errNotListening
	}
	ctx, cancel := context.WithTimeout(ctx, accessQueryTimeout)
	defer cancel()
	access, err := h.loadAccess(ctx, sessionID)
	if err != nil {
		return nil, err
	}
	subscription := newSubscription(sessionID, access)
	if err := h.store.SendBarrier(ctx, subscription.barrierID); err != nil {
		return nil, err
	}
	h.subscriptions[subscription] = true
	return subscription, nil
}

// Unsubscribe stops dispatching to subscription.
func (h *Hub) Unsubscribe(subscription *Subscription) {
	h.mutex.Lock()
	defer h.mutex.Unlock()
	delete(h.subscriptions, subscription)
}

func (h *Hub) listenAndDispatch(ctx context.Context) error {
	listener, err := h.store.ListenForChanges(ctx)
	if err != nil {
		return err
	}
	defer listener.Close()
	h.lastChangeTime = time.Now()
	// Only this goroutine replaces the channel, so it can read the field without the mutex.
	close(h.listenerStarted)
	defer h.endAllSubscriptions()
	for {
		changes, err := listener.ReceiveChanges(ctx)
		if err != nil {
			return err
		}
		if err := h.dispatchChanges(ctx, changes); err != nil {
			return err
		}
	}
}

// endAllSubscriptions makes every client reconnect and refetch, because changes are missed from now on.
func (h *Hub) endAllSubscriptions() {
	h.mutex.Lock()
	defer h.mutex.Unlock()
	h.listenerStarted = make(chan struct{})
	for subscription := range h.subscriptions {
		h.endSubscription(subscription, closeCodeRefetch)
	}
}

func (h *Hub) endSubscription(subscription *Subscription, closeCode int) {
	delete(h.subscriptions, subscription)
	subscription.closeCodes <- closeCode
}

// dispatchChanges never waits for a client. After an error, changes have been missed.
func (h *Hub) dispatchChanges(ctx context.Context, changes []model.Change) (err error) {
	h.mutex.Lock()
	defer h.mutex.Unlock()
	ctx, cancel := context.WithTimeout(ctx, accessQueryTimeout)
	defer cancel()

	if slices.ContainsFunc(changes, isRecordChange) {
		h.lastChangeTime = time.Now()
	}
	var viewers model.Viewers
	if projectIDs, clientIDs := listStaleScopes(changes); len(projectIDs)+len(clientIDs) > 0 && len(h.subscriptions) > 0 {
		if viewers, err = h.store.ListViewers(ctx, projectIDs, clientIDs); err != nil {
			return err
		}
	}
	for subscription := range h.subscriptions {
		if subscription.access.isSessionAffectedBy(changes) {
			user, err := h.getActiveUser(ctx, subscription.sessionID)
			switch {
			case model.HasCode(err, model.CodeUnauthenticated):
				h.endSubscription(subscription, closeCodeUnauthorized)
				continue
			case err != nil:
				return err
			case user.Role != subscription.access.role:
				h.endSubscription(subscription, closeCodeRefetch)
				continue
			}
		}
		if !subscription.enqueueChanges(changes, viewers) {
			h.endSubscription(subscription, closeCodeRefetch)
		}
		subscription.checkBarrier(changes, h.lastChangeTime)
	}
	return nil
}

// isRecordChange reports whether change can alter a response of the API.
func isRecordChange(change model.Change) bool {
	return change.BarrierID == uuid.Nil && change.Entity != model.EntitySession
}

func (h *Hub) loadAccess(ctx context.Context, sessionID uuid.UUID) (userAccess, error) {
	user, err := h.getActiveUser(ctx, sessionID)
	if err != nil {
		return userAccess{}, err
	}
	scopes, err := h.store.ListVisibleScopes(ctx, user)
	return userAccess{userID: user.ID, role: user.Role, scopes: scopes}, err
}

// getActiveUser returns an unauthenticated error if the session has ended or its user is inactive.
func (h *Hub) getActiveUser(ctx context.Context, sessionID uuid.UUID) (model.User, error) {
	user, err := h.store.GetSessionUser(ctx, sessionID)
	if model.HasCode(err, model.CodeNotFound) || (err == nil && !user.Active) {
		return model.User{}, model.Errorf(model.CodeUnauthenticated, "session %s is no longer valid", sessionID)
	}
	return user, err
}

package live

import (
	"slices"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// maxQueuedEvents bounds the backlog of a slow client or a bulk statement. Beyond it, the client refetches instead.
const maxQueuedEvents = 1024

// Subscription is the event queue of one connection.
type Subscription struct {
	sessionID uuid.UUID
	// access is guarded by the hub's mutex.
	access userAccess
	events chan openapi.LiveEvent
	// closeCodes receives one WebSocket close code when the hub ends the subscription.
	closeCodes chan int
	// barrierID identifies the notification that follows every change from before the subscription.
	barrierID uuid.UUID
	// lastChangeTimes receives one value, when the hub has reached the barrier.
	lastChangeTimes chan time.Time
}

func newSubscription(sessionID uuid.UUID, access userAccess) *Subscription {
	return &Subscription{
		sessionID:       sessionID,
		access:          access,
		events:          make(chan openapi.LiveEvent, maxQueuedEvents),
		closeCodes:      make(chan int, 1),
		barrierID:       uuid.New(),
		lastChangeTimes: make(chan time.Time, 1),
	}
}

// checkBarrier passes lastChangeTime to the socket if changes contains the subscription's barrier.
// Until then, the listener may still have to receive a change that no event will report.
func (s *Subscription) checkBarrier(changes []model.Change, lastChangeTime time.Time) {
	if slices.ContainsFunc(changes, func(change model.Change) bool { return change.BarrierID == s.barrierID }) {
		s.lastChangeTimes <- lastChangeTime
	}
}

// enqueueChanges applies viewers to the subscription's access, then queues the visible events, without blocking.
// It returns false if events cannot describe the changes, so the client must refetch.
func (s *Subscription) enqueueChanges(changes []model.Change, viewers model.Viewers) bool {
	gainedScopes, lostScopes := s.access.updateScopes(viewers)
	if !s.enqueueScopes(lostScopes, openapi.LiveOperationDelete) || !s.enqueueScopes(gainedScopes, openapi.LiveOperationInsert) {
		return false
	}
	for _, change := range changes {
		if change.IsTruncation {
			return false
		}
		operation, isVisible := s.access.getOperation(change)
		isQueuedAsNewScope := change.Entity == change.NewScope.Entity && slices.Contains(gainedScopes, change.NewScope)
		if !isVisible || isQueuedAsNewScope || change.Entity == model.EntitySession {
			continue
		}
		for _, id := range change.IDs {
			if !s.enqueueEvent(change.Entity, id, operation) {
				return false
			}
		}
	}
	return true
}

func (s *Subscription) enqueueScopes(scopes []model.Scope, operation openapi.LiveOperation) bool {
	for _, scope := range scopes {
		if !s.enqueueEvent(scope.Entity, scope.ID, operation) {
			return false
		}
	}
	return true
}

func (s *Subscription) enqueueEvent(entity model.Entity, id uuid.UUID, operation openapi.LiveOperation) bool {
	select {
	case s.events <- openapi.LiveEvent{Entity: openapi.LiveEntity(entity), ID: id, Op: operation}:
		return true
	default:
		return false
	}
}

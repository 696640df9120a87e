package model

import (
	"strings"

	"github.com/google/uuid"
)

// Entity is the kind of a changed row: a LiveEntity of openapi.yaml, or EntitySession.
type Entity string

// The entities that determine what a user may see.
const (
	EntityProject Entity = "project"
	EntityClient  Entity = "client"
	EntityUser    Entity = "user"
	EntitySession Entity = "session"
)

// Scope is the project, client or user that a row is visible with. Nobody sees the zero Scope.
type Scope struct {
	Entity Entity
	ID     uuid.UUID
}

// AdministratorScope is the scope of the rows that every administrator sees, and no member.
var AdministratorScope = Scope{Entity: "administrators"}

// UnmarshalText parses the form "<entity>:<id>".
func (s *Scope) UnmarshalText(text []byte) error {
	entity, id, _ := strings.Cut(string(text), ":")
	s.Entity = Entity(entity)
	return s.ID.UnmarshalText([]byte(id))
}

// Viewers holds, for some scopes, the IDs of the users who may see them.
type Viewers map[Scope]map[uuid.UUID]bool

// Change describes rows that one statement inserted (zero OldScope), deleted (zero NewScope) or updated.
type Change struct {
	Entity   Entity      `json:"entity"`
	IDs      []uuid.UUID `json:"ids"`
	OldScope Scope       `json:"oldScope"`
	NewScope Scope       `json:"newScope"`
	// IsTruncation means that unknown rows were removed. The other fields are then zero.
	IsTruncation bool `json:"isTruncation"`
	// BarrierID is set by Store.SendBarrier, which changes no row. The other fields are then zero.
	BarrierID uuid.UUID `json:"barrierId"`
}

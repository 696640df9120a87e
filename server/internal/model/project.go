package model

import (
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/openapi"
)

// ProjectStatus is the stage of a project.
type ProjectStatus string

// The project statuses.
const (
	ProjectInProgress ProjectStatus = "in_progress"
	ProjectCompleted  ProjectStatus = "completed"
	ProjectSuspended  ProjectStatus = "suspended"
)

// Project is a case file. The read-only fields are computed by the store's queries.
type Project struct {
	ID        uuid.UUID
	Code      string
	Title     string
	ClientID  uuid.UUID
	Status    ProjectStatus
	Address   string
	Lat       *float64
	Lng       *float64
	StartDate time.Time
	EndDate   *time.Time
	UpdatedAt time.Time

	Version     int                     `gorm:"->"`
	ClientName  string                  `gorm:"->"`
	Cover       *openapi.PhotoReference `gorm:"->;serializer:json"`
	AssigneeIDs []uuid.UUID             `gorm:"->;serializer:json;column:assignee_ids"`
	// Assignees is set only for a project's detail and for imports.
	Assignees []openapi.Assignee `gorm:"->;serializer:json"`
	// Overview is set only for a list that asks for it.
	Overview *openapi.ProjectOverview `gorm:"->;serializer:json"`
}

// ProjectDetail is a project with the additional values of its detail screen.
type ProjectDetail struct {
	Project
	LatestPhotos         []openapi.PhotoReference `gorm:"serializer:json"`
	QuoteCount           int
	OpenObservationCount int
	IsEmpty              bool
}

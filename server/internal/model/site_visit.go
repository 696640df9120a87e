package model

import (
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/openapi"
)

// MaxSiteVisitPhotos limits the photos that one visit attaches.
const MaxSiteVisitPhotos = 600

// SiteVisitSnapshot is what the attendees of a visit saw, and the only source of its report besides the visit's number
// and the letterhead. It is stored as JSON and never changes. An empty text means that there is none.
type SiteVisitSnapshot struct {
	Language openapi.Language `json:"language"`
	// TimeZone is an IANA name.
	TimeZone       string                `json:"timeZone"`
	ProjectCode    string                `json:"projectCode"`
	ProjectTitle   string                `json:"projectTitle"`
	ProjectAddress string                `json:"projectAddress"`
	ClientName     string                `json:"clientName"`
	AuthorName     string                `json:"authorName"`
	StartedAt      time.Time             `json:"startedAt"`
	EndedAt        time.Time             `json:"endedAt"`
	Weather        string                `json:"weather,omitempty"`
	Notes          string                `json:"notes,omitempty"`
	Attendees      []openapi.NewAttendee `json:"attendees"`
	// Observations holds the new and the earlier ones, by number.
	Observations []SnapshotObservation `json:"observations"`
	// Plans holds the plan of every pin in Observations, in order of first use.
	Plans []SnapshotPlan `json:"plans"`
	// Photos are the general photos.
	Photos SnapshotPhotos `json:"photos"`
}

// SnapshotObservation is an observation as a visit showed it.
type SnapshotObservation struct {
	ID uuid.UUID `json:"id"`
	// Number and OpenedAt are zero for an earlier observation that is no longer in the project.
	Number   int       `json:"number"`
	OpenedAt time.Time `json:"openedAt"`
	IsNew    bool      `json:"isNew"`
	// Status is the one at the end of the visit, whatever colleagues have recorded.
	Status           openapi.ObservationStatus `json:"status"`
	Text             string                    `json:"text"`
	ResponsibleParty string                    `json:"responsibleParty,omitempty"`
	// DueDate is a calendar date, as midnight in UTC.
	DueDate *time.Time   `json:"dueDate,omitempty"`
	Pin     *openapi.Pin `json:"pin,omitempty"`
	// Photos are those of the opening: the state before.
	Photos SnapshotPhotos `json:"photos"`
	// Entries are those of this visit, oldest first. An earlier observation without any was not checked.
	Entries []SnapshotEntry `json:"entries,omitempty"`
}

// SnapshotEntry is what a visit added to an observation's history.
type SnapshotEntry struct {
	Status *openapi.ObservationStatus `json:"status,omitempty"`
	Text   string                     `json:"text,omitempty"`
	Photos SnapshotPhotos             `json:"photos"`
}

// SnapshotPhotos are the photos of one item, and the number of those that the report cannot show.
type SnapshotPhotos struct {
	Items []SnapshotPhoto `json:"items,omitempty"`
	// MissingCount photos were no longer in the project when the visit arrived.
	MissingCount int `json:"missingCount,omitempty"`
	// OmittedCount photos could not be sent by the phone.
	OmittedCount int `json:"omittedCount,omitempty"`
}

// SnapshotPhoto is one content version of a photo.
type SnapshotPhoto struct {
	FileID     uuid.UUID      `json:"fileId"`
	StorageKey string         `json:"storageKey"`
	Markup     openapi.Markup `json:"markup,omitempty"`
}

// SnapshotPlan is one content version of a plan.
type SnapshotPlan struct {
	ID uuid.UUID `json:"id"`
	// Name is empty for a deleted plan that the request did not describe.
	Name string `json:"name"`
	// StorageKey is empty if the plan or its file was no longer in the project when the visit arrived.
	StorageKey string `json:"storageKey,omitempty"`
	Page       int    `json:"page"`
}

// ListPhotoSets returns the general photos, and those of every observation and entry.
func (s SiteVisitSnapshot) ListPhotoSets() []SnapshotPhotos {
	photoSets := []SnapshotPhotos{s.Photos}
	for _, observation := range s.Observations {
		photoSets = append(photoSets, observation.Photos)
		for _, entry := range observation.Entries {
			photoSets = append(photoSets, entry.Photos)
		}
	}
	return photoSets
}

// ListStorageKeys returns the key of every photo and plan that the report shows. A key can occur several times.
func (s SiteVisitSnapshot) ListStorageKeys() []string {
	storageKeys := []string{}
	for _, photos := range s.ListPhotoSets() {
		for _, photo := range photos.Items {
			storageKeys = append(storageKeys, photo.StorageKey)
		}
	}
	for _, plan := range s.Plans {
		if plan.StorageKey != "" {
			storageKeys = append(storageKeys, plan.StorageKey)
		}
	}
	return storageKeys
}

// SiteVisitCounts summarizes a snapshot. SiteVisit in openapi.yaml describes each count.
type SiteVisitCounts struct {
	NewCount          int
	ResolvedCount     int
	StillOpenCount    int
	MissingPhotoCount int
	OmittedPhotoCount int
	MissingPlanCount  int
}

// CountItems counts the observations by outcome, and what the report cannot show.
func (s SiteVisitSnapshot) CountItems() SiteVisitCounts {
	var counts SiteVisitCounts
	for _, observation := range s.Observations {
		switch {
		case observation.IsNew:
			counts.NewCount++
		case observation.Status == openapi.ObservationStatusResolved:
			counts.ResolvedCount++
		case observation.Status == openapi.ObservationStatusOpen:
			counts.StillOpenCount++
		}
	}
	for _, photos := range s.ListPhotoSets() {
		counts.MissingPhotoCount += photos.MissingCount
		counts.OmittedPhotoCount += photos.OmittedCount
	}
	for _, plan := range s.Plans {
		if plan.StorageKey == "" {
			counts.MissingPlanCount++
		}
	}
	return counts
}

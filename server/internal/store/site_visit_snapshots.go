package store

import (
	"cmp"
	"maps"
	"slices"
	"strings"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// snapshotBuilder combines what the phone showed with the stored rows of the visit's project. The phone's values take
// precedence, but it can select only content that is still in the project.
type snapshotBuilder struct {
	input        openapi.NewSiteVisit
	plans        map[uuid.UUID]openapi.ShownPlan
	observations map[uuid.UUID]openapi.Observation
	// fileVersions has the current version of each file first.
	fileVersions map[uuid.UUID][]model.File
}

// listFileIDs returns every file that buildSnapshot can look up in fileVersions.
func (b snapshotBuilder) listFileIDs() uuidArray {
	ids := listDistinctIDs(b.input.FileIds)
	for _, entry := range b.input.Entries {
		ids = append(ids, model.Dereference(entry.FileIds)...)
	}
	for _, observation := range b.observations {
		ids = append(ids, observation.FileIds...)
	}
	for _, observation := range model.Dereference(b.input.ReviewedObservations) {
		ids = append(ids, model.Dereference(observation.FileIds)...)
		for _, photo := range model.Dereference(observation.Photos) {
			ids = append(ids, photo.FileID)
		}
	}
	for _, plan := range slices.AppendSeq(slices.Clone(model.Dereference(b.input.ShownPlans)), maps.Values(b.plans)) {
		ids = append(ids, plan.FileID)
	}
	return ids
}

func (b snapshotBuilder) buildSnapshot(author model.User, project model.Project, timeZone *time.Location) model.SiteVisitSnapshot {
	authorLanguage := openapi.LanguageIt
	if author.PrefersEnglish() {
		authorLanguage = openapi.LanguageEn
	}
	observations := b.buildObservations()
	return model.SiteVisitSnapshot{
		Language:       *cmp.Or(b.input.Language, &authorLanguage),
		TimeZone:       timeZone.String(),
		ProjectCode:    cmp.Or(trimText(b.input.ProjectCode), project.Code),
		ProjectTitle:   cmp.Or(trimText(b.input.ProjectTitle), project.Title),
		ProjectAddress: project.Address,
		ClientName:     project.ClientName,
		AuthorName:     author.DisplayName,
		StartedAt:      b.input.StartedAt.UTC(),
		EndedAt:        b.input.EndedAt.UTC(),
		Weather:        trimText(b.input.Weather),
		Notes:          trimText(b.input.Notes),
		Attendees:      b.input.Attendees,
		Observations:   observations,
		Plans:          b.buildPlans(observations),
		Photos:         b.buildPhotosByID(b.input.FileIds, b.input.OmittedPhotoCount),
	}
}

func (b snapshotBuilder) buildObservations() []model.SnapshotObservation {
	observations := map[uuid.UUID]model.SnapshotObservation{}
	for id, stored := range b.observations {
		observations[id] = b.buildObservation(openapi.ReviewedObservation{
			ID: id, Status: &stored.Status, Text: stored.Text, ResponsibleParty: stored.ResponsibleParty, DueDate: stored.DueDate, Pin: stored.Pin,
		})
	}
	for _, reviewed := range model.Dereference(b.input.ReviewedObservations) {
		observations[reviewed.ID] = b.buildObservation(reviewed)
	}
	for _, input := range b.input.Observations {
		observation := observations[input.ID]
		// The stored observation has no pin if the plan was deleted.
		observation.IsNew, observation.Pin = true, input.Pin
		observation.Photos = b.buildPhotosByID(input.FileIds, input.OmittedPhotoCount)
		observations[input.ID] = observation
	}
	for _, entry := range sortEntries(b.input.Entries) {
		observation := observations[entry.ObservationID]
		observation.Status = *cmp.Or(entry.Status, &observation.Status)
		observation.Entries = append(observation.Entries,
			model.SnapshotEntry{Status: entry.Status, Text: trimText(entry.Text), Photos: b.buildPhotosByID(entry.FileIds, entry.OmittedPhotoCount)})
		observations[entry.ObservationID] = observation
	}
	// An observation that was closed before the visit is no outcome of it.
	maps.DeleteFunc(observations, func(_ uuid.UUID, observation model.SnapshotObservation) bool {
		return observation.Status != openapi.ObservationStatusOpen && len(observation.Entries) == 0
	})
	return slices.SortedFunc(maps.Values(observations), func(first, second model.SnapshotObservation) int {
		return cmp.Or(cmp.Compare(first.Number, second.Number), slices.Compare(first.ID[:], second.ID[:]))
	})
}

// buildObservation returns an observation with the values of shown.
func (b snapshotBuilder) buildObservation(shown openapi.ReviewedObservation) model.SnapshotObservation {
	stored := b.observations[shown.ID]
	observation := model.SnapshotObservation{
		ID:               shown.ID,
		Number:           stored.Number,
		OpenedAt:         stored.RecordedAt,
		Status:           cmp.Or(model.Dereference(shown.Status), openapi.ObservationStatusOpen),
		Text:             strings.TrimSpace(shown.Text),
		ResponsibleParty: trimText(shown.ResponsibleParty),
		Pin:              shown.Pin,
	}
	if shown.Photos != nil {
		observation.Photos = b.buildPhotos(*shown.Photos)
	} else {
		observation.Photos = b.buildPhotosByID(cmp.Or(shown.FileIds, &stored.FileIds), nil)
	}
	if shown.DueDate != nil {
		observation.DueDate = &shown.DueDate.Time
	}
	return observation
}

// buildPhotosByID returns the photos of fileIDs as in shownPhotos or otherwise as they are stored.
func (b snapshotBuilder) buildPhotosByID(fileIDs *[]uuid.UUID, omittedCount *int) model.SnapshotPhotos {
	shownPhotos := model.Dereference(b.input.ShownPhotos)
	var attachedPhotos []openapi.AttachedPhoto
	for _, id := range listDistinctIDs(fileIDs) {
		if index := slices.IndexFunc(shownPhotos, func(photo openapi.AttachedPhoto) bool { return photo.FileID == id }); index >= 0 {
			attachedPhotos = append(attachedPhotos, shownPhotos[index])
		} else {
			attachedPhotos = append(attachedPhotos, openapi.AttachedPhoto{FileID: id, Markup: b.findFileVersion(id, nil).Markup})
		}
	}
	photos := b.buildPhotos(attachedPhotos)
	photos.OmittedCount = model.Dereference(omittedCount)
	return photos
}

func (b snapshotBuilder) buildPhotos(shownPhotos []openapi.AttachedPhoto) model.SnapshotPhotos {
	var photos model.SnapshotPhotos
	for _, shown := range shownPhotos {
		version := b.findFileVersion(shown.FileID, shown.ContentVersion)
		if !version.IsPhoto || model.Dereference(shown.IsMissing) {
			photos.MissingCount++
			continue
		}
		photos.Items = append(photos.Items, model.SnapshotPhoto{FileID: shown.FileID, StorageKey: version.StorageKey, Markup: model.Dereference(shown.Markup)})
	}
	return photos
}

func (b snapshotBuilder) buildPlans(observations []model.SnapshotObservation) []model.SnapshotPlan {
	shownPlans := indexByID(model.Dereference(b.input.ShownPlans), func(plan openapi.ShownPlan) uuid.UUID { return plan.ID })
	var plans []model.SnapshotPlan
	for _, observation := range observations {
		pin := observation.Pin
		if pin == nil || slices.ContainsFunc(plans, func(plan model.SnapshotPlan) bool { return plan.ID == pin.PlanID }) {
			continue
		}
		stored, isStored := b.plans[pin.PlanID]
		shown := cmp.Or(shownPlans[pin.PlanID], stored)
		plan := model.SnapshotPlan{ID: pin.PlanID, Name: shown.Name, Page: shown.Page}
		if isStored {
			plan.StorageKey = b.findFileVersion(shown.FileID, shown.ContentVersion).StorageKey
		}
		plans = append(plans, plan)
	}
	return plans
}

// findFileVersion returns the current version for a nil contentVersion, and the zero File if the project has no such content.
func (b snapshotBuilder) findFileVersion(fileID uuid.UUID, contentVersion *int) model.File {
	for _, version := range b.fileVersions[fileID] {
		if contentVersion == nil || *contentVersion == version.ContentVersion {
			return version
		}
	}
	return model.File{}
}

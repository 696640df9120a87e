package store

import (
	"cmp"
	"context"
	"fmt"
	"slices"
	"strings"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// CreateSiteVisit stores a visit with its observations, entries and snapshot, or nothing. If the visit's ID is in use,
// only a repeat succeeds. Its report is in timeZone.
func (s *Store) CreateSiteVisit(ctx context.Context, author model.User, input openapi.NewSiteVisit, timeZone *time.Location) (SiteVisitDetail, error) {
	return siteVisitResource.createNumberedRow(ctx, s, author, input.ID, input.ProjectID, input, func(transaction *Store, requestHash []byte) error {
		project, err := transaction.GetProject(ctx, author, input.ProjectID)
		if err != nil {
			return err
		}
		return siteVisitWriter{transaction: transaction, author: author, project: project, input: input}.writeVisit(ctx, timeZone, requestHash)
	})
}

// siteVisitWriter stores one new visit.
type siteVisitWriter struct {
	transaction *Store
	author      model.User
	project     model.Project
	input       openapi.NewSiteVisit
}

func (w siteVisitWriter) writeVisit(ctx context.Context, timeZone *time.Location, requestHash []byte) error {
	builder := snapshotBuilder{input: w.input}
	var err error
	if builder.plans, err = w.transaction.lockPlans(w.project.ID); err != nil {
		return err
	}
	if err := w.insertObservations(builder.plans); err != nil {
		return err
	}
	// These are read before the entries change their status.
	if builder.observations, err = w.listObservations(ctx); err != nil {
		return err
	}
	if err := w.checkEntryObservations(builder.observations); err != nil {
		return err
	}
	if err := w.insertEntries(builder.observations); err != nil {
		return err
	}
	if builder.fileVersions, err = w.transaction.listProjectFileVersions(w.project.ID, builder.listFileIDs()); err != nil {
		return err
	}
	return w.insertVisit(builder.buildSnapshot(w.author, w.project, timeZone), requestHash)
}

// lockPlans returns the project's plans by ID, and keeps them from being deleted.
func (s *Store) lockPlans(projectID uuid.UUID) (map[uuid.UUID]openapi.ShownPlan, error) {
	var plans []openapi.ShownPlan
	err := s.db.Table("plans").Select("id, name, file_id, page").Where("project_id = ?", projectID).
		Clauses(clause.Locking{Strength: "KEY SHARE"}).Find(&plans).Error
	return indexByID(plans, func(plan openapi.ShownPlan) uuid.UUID { return plan.ID }), err
}

// insertObservations drops a pin whose plan is not in plans, and requests a check of pins that were placed on another shape.
func (w siteVisitWriter) insertObservations(plans map[uuid.UUID]openapi.ShownPlan) error {
	var rows []rowValues
	isPinnedByPlanID := map[uuid.UUID]bool{}
	for _, observation := range w.input.Observations {
		pin := observation.Pin
		if _, hasPlan := plans[model.Dereference(pin).PlanID]; pin != nil && hasPlan {
			isPinnedByPlanID[pin.PlanID] = true
		} else {
			pin = nil
		}
		values := newObservationValues(w.author, openapi.NewObservation{
			ID:               observation.ID,
			ProjectID:        w.project.ID,
			Text:             observation.Text,
			ResponsibleParty: observation.ResponsibleParty,
			DueDate:          observation.DueDate,
			Pin:              pin,
			FileIds:          observation.FileIds,
		})
		values["site_visit_id"] = w.input.ID
		values["recorded_at"] = capAtArrival(*cmp.Or(observation.RecordedAt, &w.input.StartedAt))
		rows = append(rows, values)
	}
	if err := w.transaction.insertRows("observations", rows); err != nil {
		return err
	}
	for _, plan := range model.Dereference(w.input.ShownPlans) {
		if !isPinnedByPlanID[plan.ID] {
			continue
		}
		if err := w.transaction.requestPinCheck(plan.ID, model.PlanImage{Width: plan.Width, Height: plan.Height}); err != nil {
			return err
		}
	}
	return nil
}

// listObservations returns the project's stored observations that the visit shows, by ID.
func (w siteVisitWriter) listObservations(ctx context.Context) (map[uuid.UUID]openapi.Observation, error) {
	var ids uuidArray
	for _, entry := range w.input.Entries {
		ids = append(ids, entry.ObservationID)
	}
	for _, observation := range model.Dereference(w.input.ReviewedObservations) {
		ids = append(ids, observation.ID)
	}
	isShown := w.transaction.db.Where("site_visit_id = ? OR id = ANY (?::uuid[])", w.input.ID, ids)
	if w.input.ReviewedObservations == nil {
		isShown = isShown.Or("status = 'open' AND recorded_at <= ?", w.input.EndedAt)
	}
	var observations []openapi.Observation
	err := observationResource.queryRows(ctx, w.transaction, w.author).Where("project_id = ?", w.project.ID).Where(isShown).Find(&observations).Error
	return indexByID(observations, func(observation openapi.Observation) uuid.UUID { return observation.ID }), err
}

// checkEntryObservations returns a not_found error for an entry whose observation is neither in observations nor
// described by the request. A described one is accepted, because a restored backup can lack what a phone has read.
func (w siteVisitWriter) checkEntryObservations(observations map[uuid.UUID]openapi.Observation) error {
	reviewed := indexByID(model.Dereference(w.input.ReviewedObservations), func(observation openapi.ReviewedObservation) uuid.UUID { return observation.ID })
	for index, entry := range w.input.Entries {
		_, isStored := observations[entry.ObservationID]
		if _, isReviewed := reviewed[entry.ObservationID]; !isStored && !isReviewed {
			return model.Errorf(model.CodeNotFound, "observation %s not found", entry.ObservationID).
				WithFieldErrors(map[string]string{fmt.Sprintf("entries.%d.observationId", index): "must be an observation of the project"})
		}
	}
	return nil
}

// sortEntries returns entries by recordedAt. The history needs this order too, because capAtArrival can make the times equal.
func sortEntries(entries []openapi.SiteVisitEntry) []openapi.SiteVisitEntry {
	return slices.SortedStableFunc(slices.Values(entries), func(first, second openapi.SiteVisitEntry) int {
		return first.RecordedAt.Compare(second.RecordedAt)
	})
}

// insertEntries leaves an entry to the snapshot alone if its observation is not in observations, or if it has only omitted photos.
func (w siteVisitWriter) insertEntries(observations map[uuid.UUID]openapi.Observation) error {
	var rows []rowValues
	for _, entry := range sortEntries(w.input.Entries) {
		input := openapi.NewObservationEntry{ID: entry.ID, RecordedAt: entry.RecordedAt, Status: entry.Status, Text: entry.Text, FileIds: entry.FileIds}
		if _, hasObservation := observations[entry.ObservationID]; hasObservation && !isEntryEmpty(input) {
			values := newEntryValues(w.author, entry.ObservationID, input)
			values["site_visit_id"] = w.input.ID
			rows = append(rows, values)
		}
	}
	return w.transaction.insertRows("observation_entries", rows)
}

// listProjectFileVersions returns the versions of those of fileIDs that are in the project, by file ID, the current one first.
func (s *Store) listProjectFileVersions(projectID uuid.UUID, fileIDs uuidArray) (map[uuid.UUID][]model.File, error) {
	var versions []model.File
	err := s.db.Raw(`
		WITH current_versions AS (SELECT files FROM files WHERE project_id = ? AND id = ANY (?::uuid[]))
		SELECT (files).* FROM current_versions
		UNION ALL
		SELECT superseded.* FROM current_versions JOIN file_versions ON file_id = (files).id, jsonb_populate_record(files, file_row) AS superseded
		ORDER BY content_version DESC`, projectID, fileIDs).Scan(&versions).Error
	versionsByFileID := map[uuid.UUID][]model.File{}
	for _, version := range versions {
		versionsByFileID[version.ID] = append(versionsByFileID[version.ID], version)
	}
	return versionsByFileID, err
}

func (w siteVisitWriter) insertVisit(snapshot model.SiteVisitSnapshot, requestHash []byte) error {
	attendees := []openapi.Attendee{}
	for _, attendee := range w.input.Attendees {
		hasSigned := len(model.Dereference(attendee.Signature)) > 0
		attendees = append(attendees, openapi.Attendee{Name: strings.TrimSpace(attendee.Name), Role: trimOrNil(attendee.Role), HasSigned: hasSigned})
	}
	counts := snapshot.CountItems()
	err := w.transaction.insertRows("site_visits", []rowValues{{
		"id":                  w.input.ID,
		"project_id":          w.project.ID,
		"author_id":           w.author.ID,
		"started_at":          w.input.StartedAt,
		"ended_at":            w.input.EndedAt,
		"attendees":           jsonValue{attendees},
		"weather":             trimOrNil(w.input.Weather),
		"notes":               trimOrNil(w.input.Notes),
		"file_ids":            listDistinctIDs(w.input.FileIds),
		"new_count":           counts.NewCount,
		"resolved_count":      counts.ResolvedCount,
		"still_open_count":    counts.StillOpenCount,
		"missing_photo_count": counts.MissingPhotoCount,
		"omitted_photo_count": counts.OmittedPhotoCount,
		"missing_plan_count":  counts.MissingPlanCount,
		"snapshot":            jsonValue{snapshot},
		"request_sha256":      requestHash,
	}})
	if err != nil {
		return err
	}
	return w.transaction.db.Exec("INSERT INTO site_visit_contents SELECT DISTINCT ?::uuid, jsonb_array_elements_text(?::jsonb)",
		w.input.ID, jsonValue{snapshot.ListStorageKeys()}).Error
}

func indexByID[Item any](items []Item, getID func(Item) uuid.UUID) map[uuid.UUID]Item {
	itemsByID := make(map[uuid.UUID]Item, len(items))
	for _, item := range items {
		itemsByID[getID(item)] = item
	}
	return itemsByID
}

package seed

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// createDemoSiteVisits files the requests in the temporary table demo_site_requests through the store, which builds their snapshots.
func createDemoSiteVisits(ctx context.Context, connection *pgx.Conn, databaseURL string) error {
	dataStore, err := store.OpenAndMigrate(ctx, databaseURL)
	if err != nil {
		return err
	}
	defer dataStore.Close()
	timeZone, err := time.LoadLocation("Europe/Rome")
	if err != nil {
		return err
	}
	rows, err := connection.Query(ctx, "SELECT author_id, request FROM demo_site_requests ORDER BY started_at")
	if err != nil {
		return fmt.Errorf("list demo site visits: %w", err)
	}
	visits, err := pgx.CollectRows(rows, pgx.RowToStructByPos[struct {
		AuthorID uuid.UUID
		Request  openapi.NewSiteVisit
	}])
	if err != nil {
		return fmt.Errorf("read demo site visits: %w", err)
	}
	for _, visit := range visits {
		author, err := dataStore.GetUser(ctx, visit.AuthorID)
		if err != nil {
			return err
		}
		if _, err := dataStore.CreateSiteVisit(ctx, author, visit.Request, timeZone); err != nil {
			return err
		}
	}
	_, err = connection.Exec(ctx, `
		UPDATE site_visits SET created_at = ended_at;
		UPDATE activities SET at = ended_at FROM site_visits WHERE details ->> 'siteVisitId' = site_visits.id::text`)
	return err
}

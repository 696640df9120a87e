package store

import (
	"cmp"
	"context"
	"errors"
	"fmt"
	"slices"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// importBatchSize keeps a statement below PostgreSQL's limit of 65,535 parameters.
const importBatchSize = 1000

var errDryRun = errors.New("dry run")

// RunRecordImport calls operation in a transaction that records no activity, and rolls it back if isDryRun is set.
// Transactions that write, lock or refer to a client, project or quote wait for it. Readers do not.
func (s *Store) RunRecordImport(ctx context.Context, isDryRun bool, operation func(transaction *Store) error) error {
	err := s.runWithoutActivity(ctx, func(transaction *Store) error {
		if err := transaction.lockRecordTables(ctx); err != nil {
			return fmt.Errorf("lock tables for import: %w", err)
		}
		if err := operation(transaction); err != nil {
			return err
		}
		if isDryRun {
			return errDryRun
		}
		return nil
	})
	if errors.Is(err, errDryRun) {
		return nil
	}
	return err
}

// lockRecordTables takes every lock of an import before its work begins. EXCLUSIVE also excludes row locks, and the
// users are locked as the foreign key of an assignee locks them, so the import is never repeated after this point.
func (s *Store) lockRecordTables(ctx context.Context) error {
	return s.db.WithContext(ctx).Exec(`
		LOCK TABLE clients, projects, project_assignees, quotes, quote_lines IN EXCLUSIVE MODE;
		SELECT FROM users FOR KEY SHARE;
		SET LOCAL lock_timeout = 0`).Error
}

func (s *Store) runWithoutActivity(ctx context.Context, operation func(transaction *Store) error) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		if err := transaction.db.Exec("SET LOCAL squadra.skip_activity = 'on'").Error; err != nil {
			return fmt.Errorf("set squadra.skip_activity: %w", err)
		}
		return operation(transaction)
	})
}

// ListClientRecords returns every client, whoever may see it.
func (s *Store) ListClientRecords(ctx context.Context) ([]model.Client, error) {
	return findRows[model.Client](s.db.WithContext(ctx), "clients")
}

// ListProjectRecords returns every project, whoever may see it.
func (s *Store) ListProjectRecords(ctx context.Context) ([]model.Project, error) {
	query := s.db.WithContext(ctx).Select(`projects.*,
		(SELECT json_agg(json_build_object('id', user_id)) FROM project_assignees WHERE project_id = projects.id) AS assignees`)
	return findRows[model.Project](query, "projects")
}

// ListQuoteRecords returns every quote, whoever may see it.
func (s *Store) ListQuoteRecords(ctx context.Context) ([]model.Quote, error) {
	query := s.db.WithContext(ctx).Select(quoteColumns).
		Joins("JOIN projects ON projects.id = quotes.project_id").
		Joins("JOIN clients ON clients.id = quotes.client_id")
	return findRows[model.Quote](query, "quotes")
}

// WriteClientRecords inserts or updates clients by ID.
func (s *Store) WriteClientRecords(ctx context.Context, clients []model.Client) error {
	return upsertRecords(ctx, s, "clients", clients)
}

// WriteProjectRecords inserts or updates projects by ID, and replaces their assignees.
func (s *Store) WriteProjectRecords(ctx context.Context, projects []model.Project) error {
	if err := upsertRecords(ctx, s, "projects", projects); err != nil {
		return err
	}
	for batch := range slices.Chunk(projects, importBatchSize) {
		if err := s.replaceAssignees(ctx, batch); err != nil {
			return fmt.Errorf("write project_assignees: %w", err)
		}
	}
	return nil
}

// replaceAssignees leaves the rows of continuing assignees alone, so that they get no event about lost access.
func (s *Store) replaceAssignees(ctx context.Context, projects []model.Project) error {
	assigneeIDs := map[uuid.UUID][]uuid.UUID{}
	for _, project := range projects {
		assigneeIDs[project.ID] = []uuid.UUID{}
		for _, assignee := range project.Assignees {
			assigneeIDs[project.ID] = append(assigneeIDs[project.ID], assignee.ID)
		}
	}
	return s.db.WithContext(ctx).Exec(`
		WITH imported AS (
			SELECT key::uuid AS project_id, ARRAY(SELECT jsonb_array_elements_text(value))::uuid[] AS user_ids FROM jsonb_each(?::jsonb)
		), removed AS (
			DELETE FROM project_assignees stored USING imported
			WHERE stored.project_id = imported.project_id AND stored.user_id <> ALL (imported.user_ids)
		)
		INSERT INTO project_assignees (project_id, user_id) SELECT project_id, unnest(user_ids) FROM imported
		ON CONFLICT DO NOTHING`, jsonValue{assigneeIDs}).Error
}

// WriteQuoteRecords inserts or updates quotes by ID, and replaces their lines.
func (s *Store) WriteQuoteRecords(ctx context.Context, quotes []model.Quote) error {
	if err := upsertRecords(ctx, s, "quotes", quotes); err != nil {
		return err
	}
	for batch := range slices.Chunk(quotes, importBatchSize) {
		if err := s.replaceQuoteLines(ctx, batch); err != nil {
			return fmt.Errorf("write quote_lines: %w", err)
		}
	}
	return nil
}

func (s *Store) replaceQuoteLines(ctx context.Context, quotes []model.Quote) error {
	type lineRow struct {
		QuoteID  uuid.UUID
		Position int
		LineID   uuid.UUID
		model.QuoteLine
	}
	var quoteIDs []uuid.UUID
	var rows []lineRow
	for _, quote := range quotes {
		quoteIDs = append(quoteIDs, quote.ID)
		for index, line := range quote.Lines {
			rows = append(rows, lineRow{QuoteID: quote.ID, Position: index + 1, LineID: cmp.Or(line.ID, uuid.New()), QuoteLine: line})
		}
	}
	if err := s.db.WithContext(ctx).Exec("DELETE FROM quote_lines WHERE quote_id IN ?", quoteIDs).Error; err != nil {
		return err
	}
	return s.db.WithContext(ctx).Table("quote_lines").CreateInBatches(rows, importBatchSize).Error
}

func upsertRecords[Record any](ctx context.Context, s *Store, table string, records []Record) error {
	err := s.db.WithContext(ctx).Table(table).Clauses(clause.OnConflict{UpdateAll: true}).CreateInBatches(records, importBatchSize).Error
	if err != nil {
		return fmt.Errorf("write %s: %w", table, err)
	}
	return nil
}

package dbtest

import (
	"cmp"
	"crypto/rand"
	"strings"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"
	"golang.org/x/crypto/bcrypt"

	"squadra/server/internal/model"
)

// Account is a user with a random address and password.
type Account struct {
	ID       uuid.UUID
	Email    string
	Password string
}

// Project describes a project to insert. Zero fields get unique or default values.
type Project struct {
	Code        string
	Title       string
	Status      model.ProjectStatus
	ClientID    uuid.UUID
	AssigneeIDs []uuid.UUID
}

// InsertAccount inserts an active user.
func (d *Database) InsertAccount(role model.Role) Account {
	d.t.Helper()
	account := Account{Email: strings.ToLower(rand.Text()) + "@studio.example", Password: rand.Text()}
	passwordHash, err := bcrypt.GenerateFromPassword([]byte(account.Password), bcrypt.MinCost)
	require.NoError(d.t, err)
	account.ID = d.QueryID(
		"INSERT INTO users (email, display_name, role, password_hash) VALUES ($1, 'Anna Neri', $2, $3) RETURNING id",
		account.Email, role, string(passwordHash))
	return account
}

// InsertClient inserts a client.
func (d *Database) InsertClient(name string) uuid.UUID {
	d.t.Helper()
	return d.QueryID("INSERT INTO clients (name) VALUES ($1) RETURNING id", name)
}

// InsertProject inserts a project with its assignees, and a client unless ClientID is set.
func (d *Database) InsertProject(project Project) uuid.UUID {
	d.t.Helper()
	if project.ClientID == uuid.Nil {
		project.ClientID = d.InsertClient("Famiglia Neri")
	}
	id := d.QueryID(`
		INSERT INTO projects (code, title, status, client_id, address, start_date)
		VALUES ($1, $2, $3, $4, 'Via Roma 1, Bologna', '2026-03-04') RETURNING id`,
		cmp.Or(project.Code, rand.Text()), cmp.Or(project.Title, "Restauro"), cmp.Or(project.Status, model.ProjectInProgress), project.ClientID)
	for _, userID := range project.AssigneeIDs {
		d.Exec("INSERT INTO project_assignees (project_id, user_id) VALUES ($1, $2)", id, userID)
	}
	return id
}

// InsertAssignedProject inserts a project with default values and the given assignees.
func (d *Database) InsertAssignedProject(assigneeIDs ...uuid.UUID) uuid.UUID {
	d.t.Helper()
	return d.InsertProject(Project{AssigneeIDs: assigneeIDs})
}

// InsertFolder inserts a top-level folder.
func (d *Database) InsertFolder(projectID uuid.UUID, name string) uuid.UUID {
	d.t.Helper()
	return d.QueryID("INSERT INTO folders (project_id, name) VALUES ($1, $2) RETURNING id", projectID, name)
}

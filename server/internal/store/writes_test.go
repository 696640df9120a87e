package store_test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

func createWriteFixture(t *testing.T, role model.Role) (readFixture, model.User) {
	fixture := createReadFixture(t, role)
	actor, err := fixture.store.GetUser(t.Context(), fixture.userID)
	require.NoError(t, err)
	return fixture, actor
}

func TestWriteNamesItsActor(t *testing.T) {
	t.Parallel()
	fixture, admin := createWriteFixture(t, model.RoleAdmin)

	_, err := fixture.store.CreateClientRow(t.Context(), admin, "Famiglia Neri")

	require.NoError(t, err)
	assert.Equal(t, admin.ID, fixture.QueryID("SELECT actor_id FROM activities"))
}

func TestCreationWithoutWriterRoleIsForbidden(t *testing.T) {
	t.Parallel()
	fixture, member := createWriteFixture(t, model.RoleMember)

	_, err := fixture.store.CreateClientRow(t.Context(), member, "Famiglia Neri")

	assert.True(t, model.HasCode(err, model.CodeForbidden), err)
}

func TestChangeOfVisibleRowWithoutWriterRoleIsForbidden(t *testing.T) {
	t.Parallel()
	fixture, member := createWriteFixture(t, model.RoleMember)

	err := fixture.store.DeleteProjectRow(t.Context(), member, fixture.InsertAssignedProject(member.ID))

	assert.True(t, model.HasCode(err, model.CodeForbidden), err)
}

func TestChangeOfHiddenRowIsNotFound(t *testing.T) {
	t.Parallel()
	fixture, member := createWriteFixture(t, model.RoleMember)

	err := fixture.store.DeleteProjectRow(t.Context(), member, fixture.InsertAssignedProject())

	assert.True(t, model.HasCode(err, model.CodeNotFound), err)
}

package live_test

import (
	"testing"
	"time"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
)

func TestFirstHeartbeatCountsUnassignmentThatPrecedesHandshake(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	// The listener is still receiving the update's notifications during the handshake.
	fixture.Exec(`
		INSERT INTO projects (code, title, status, client_id, address, start_date)
		SELECT number, title, status, client_id, address, start_date FROM projects, generate_series(1, 2500) AS number`)
	fixture.member.OpenLiveSocket()
	startTime := time.Now()
	fixture.Exec("UPDATE projects SET title = 'Facciata'; DELETE FROM project_assignees")

	unchangedFor := fixture.member.DialLiveSocket().ReadUnchangedDuration()

	assert.LessOrEqual(t, unchangedFor, time.Since(startTime))
}

func TestFirstHeartbeatIgnoresOtherHandshakes(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()
	firstDuration := member.DialLiveSocket().ReadUnchangedDuration()

	secondDuration := member.DialLiveSocket().ReadUnchangedDuration()

	assert.Greater(t, secondDuration, firstDuration)
}

package jobs_test

import (
	"fmt"
	"maps"
	"net/http"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// sendOneAndBlockAnother leaves one e-mail sent, and one waiting in Redis for a retry.
func sendOneAndBlockAnother(fixture *emailFixture) {
	fixture.insertReminder("first", "0")
	fixture.waitForOnlyEmail()
	fixture.smtp.isRefusing.Store(true)
	fixture.insertReminder("second", "0")
	apitest.WaitUntil(fixture.t, func() bool { return fixture.smtp.refusalCount.Load() > 0 })
}

func requireBothSentOnce(fixture *emailFixture) {
	fixture.smtp.isRefusing.Store(false)
	require.Equal(fixture.t, []string{"Promemoria · first", "Promemoria · second"}, fixture.waitForSubjects())
}

func requireManyRemindersSentOnce(fixture *emailFixture) {
	var expected []string
	for index := range 30 {
		text := fmt.Sprintf("%02d", index)
		fixture.insertReminder(text, "0")
		expected = append(expected, "Promemoria · "+text)
	}
	require.Equal(fixture.t, expected, fixture.waitForSubjects())
}

func TestEmailIsSentOnceAfterSMTPOutage(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)

	sendOneAndBlockAnother(fixture)

	requireBothSentOnce(fixture)
}

func TestEmailIsSentOnceAfterRedisIsFlushed(t *testing.T) {
	t.Parallel()
	redis := apitest.StartRedis(t)
	fixture := startEmailFixture(t, redis.GetSettings())
	sendOneAndBlockAnother(fixture)

	redis.Flush()

	requireBothSentOnce(fixture)
}

func TestEmailIsSentOnceAfterRedisRestarts(t *testing.T) {
	t.Parallel()
	redis := apitest.StartRedis(t)
	fixture := startEmailFixture(t, redis.GetSettings())
	sendOneAndBlockAnother(fixture)

	redis.Stop()
	redis.Start()

	requireBothSentOnce(fixture)
}

func TestServerStartsAndAcceptsWorkWhileRedisIsDown(t *testing.T) {
	t.Parallel()
	redis := apitest.StartRedis(t)
	redis.Stop()
	fixture := startEmailFixture(t, redis.GetSettings())

	response := fixture.owner.Post("/reminders", openapi.NewReminder{ID: uuid.New(), Text: "due", DueAt: time.Now().Add(-time.Minute)})
	redis.Start()

	require.Equal(t, http.StatusCreated, response.Status)
	require.Equal(t, []string{"Promemoria · due"}, fixture.waitForSubjects())
}

func TestTwoInstancesSendEachEmailOnce(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, apitest.StartRedis(t).GetSettings())

	apitest.StartServerWith(t, fixture.Database, fixture.settings)

	requireManyRemindersSentOnce(fixture)
}

func TestTaskThatIsDispatchedTwiceSendsOneEmail(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, apitest.StartRedis(t).GetSettings())
	settingsWithOtherRedis := maps.Clone(fixture.settings)
	maps.Copy(settingsWithOtherRedis, apitest.StartRedis(t).GetSettings())

	apitest.StartServerWith(t, fixture.Database, settingsWithOtherRedis)

	requireManyRemindersSentOnce(fixture)
}

func TestInstallationsOnOneRedisUseSeparateQueues(t *testing.T) {
	t.Parallel()
	redis := apitest.StartRedis(t)

	for _, fixture := range []*emailFixture{startEmailFixture(t, redis.GetSettings()), startEmailFixture(t, redis.GetSettings())} {
		fixture.insertReminder("due", "0")
		fixture.waitForOnlyEmail()
	}

	// Each installation has an e-mail queue and a maintenance queue.
	apitest.WaitUntil(t, func() bool { return redis.Client.SCard(t.Context(), "asynq:queues").Val() == 4 })
}

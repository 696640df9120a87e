package jobs_test

import (
	"net/http"
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func TestOnlyDueAndRecentOpenRemindersAreEmailed(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)

	fixture.insertReminder("due", "0")
	fixture.insertReminder("future", "1 hour")
	fixture.insertReminder("long past", "-25 hours")
	fixture.Exec("INSERT INTO reminders (owner_id, text, due_at, done) VALUES ($1, 'done', now(), true)", fixture.owner.ID)

	require.Equal(t, []string{"Promemoria · due"}, fixture.waitForSubjects())
}

func TestAppointmentIsEmailedFromItsOffsetUntilItEnds(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)

	fixture.insertAppointment("at start", "0", new(0))
	fixture.insertAppointment("day before", "24 hours", new(1440))
	fixture.insertAppointment("before offset", "35 minutes", new(30))
	fixture.insertAppointment("ended", "-2 hours", new(30))
	fixture.insertAppointment("no reminder", "0", nil)

	require.Equal(t, []string{"Appuntamento · at start", "Appuntamento · day before"}, fixture.waitForSubjects())
}

func TestMovedAppointmentIsEmailedAgain(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.insertAppointment("Rilievo", "10 minutes", new(30))
	fixture.waitForOnlyEmail()

	fixture.Exec("UPDATE appointments SET start_at = now() + interval '30 minutes'")

	require.Len(t, fixture.waitForSubjects(), 2)
}

func TestReassignedAppointmentIsEmailedToItsNewOwner(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.insertAppointment("Rilievo", "10 minutes", new(30))
	fixture.waitForOnlyEmail()

	fixture.Exec("UPDATE appointments SET owner_id = $1", fixture.SignInAsMember().ID)

	require.Len(t, fixture.waitForSubjects(), 2)
}

func TestRenamedAppointmentIsNotEmailedAgain(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.insertAppointment("Rilievo", "10 minutes", new(30))
	fixture.waitForOnlyEmail()

	fixture.Exec("UPDATE appointments SET title = 'Collaudo'")

	require.Equal(t, []string{"Appuntamento · Rilievo"}, fixture.waitForSubjects())
}

func TestDisabledReminderEmailIsNotSentEvenAfterEnabling(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.Exec("UPDATE users SET reminder_emails_enabled = false")
	fixture.insertReminder("due", "0")
	require.Empty(t, fixture.waitForSubjects())

	fixture.Exec("UPDATE users SET reminder_emails_enabled = true")

	require.Empty(t, fixture.waitForSubjects())
}

func TestInactiveUserIsNotEmailed(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.Exec("UPDATE users SET active = false")

	fixture.insertReminder("due", "0")

	require.Empty(t, fixture.waitForSubjects())
}

func TestEmailUsesRecipientsLanguageAndStudioTimeZone(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, map[string]string{"STUDIO_TIME_ZONE": "Asia/Tokyo"})
	fixture.Exec("UPDATE users SET language = 'en'")

	fixture.insertReminder("Send drawings", "0")

	email := fixture.waitForOnlyEmail()
	dueAt := apitest.QueryValue[time.Time](fixture.Database, "SELECT due_at FROM reminders")
	require.Equal(t, "Reminder · Send drawings", email.subject)
	require.Contains(t, email.body, "Due: "+dueAt.UTC().Add(9*time.Hour).Format("Mon 2 Jan 2006, 15:04")+" (JST)")
}

func TestEmailIsSentInTheSavedStudioName(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.Exec("UPDATE studio SET name = 'Neri Associati'")

	fixture.insertReminder("due", "0")

	require.Contains(t, fixture.waitForOnlyEmail().header.Get("From"), "Neri Associati")
}

func TestEmailNamesProjectOnlyIfRecipientMaySeeIt(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	projectID := fixture.InsertProject(apitest.Project{Code: "26-014", Title: "Villa Aurora"})
	insertStatement := "INSERT INTO reminders (owner_id, text, due_at, project_id) VALUES ($1, 'due', now(), $2)"

	fixture.Exec(insertStatement, fixture.owner.ID, projectID)
	require.NotContains(t, fixture.waitForOnlyEmail().body, "Pratica")

	fixture.Exec(insertStatement, fixture.SignInAsAdmin().ID, projectID)
	require.Len(t, fixture.waitForSubjects(), 2)
	require.Contains(t, fixture.smtp.listEmails()[1].body, "Pratica: 26-014 · Villa Aurora")
}

func TestTitleWithLineBreaksAndMarkupStaysText(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)

	fixture.insertAppointment("<b>Gru</b>\r\nBcc: altro@studio.example\r.\n=?utf-8?q?x?= 100%s", "0", new(0))

	email := fixture.waitForOnlyEmail()
	require.Equal(t, []string{fixture.owner.Email}, email.recipients)
	require.Empty(t, email.header.Get("Bcc"))
	require.Equal(t, "text/plain; charset=UTF-8", email.header.Get("Content-Type"))
	require.Equal(t, "Appuntamento · <b>Gru</b> Bcc: altro@studio.example . =?utf-8?q?x?= 100%s", email.subject)
	require.Contains(t, email.body, "<b>Gru</b>\nBcc: altro@studio.example\n.\n=?utf-8?q?x?= 100%s\n")
}

func TestPasskeyNoticeIgnoresReminderSetting(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.Exec("UPDATE users SET reminder_emails_enabled = false")

	apitest.NewDevice().RegisterPasskey(fixture.owner)

	email := fixture.waitForOnlyEmail()
	require.Equal(t, []string{fixture.owner.Email}, email.recipients)
	require.Equal(t, "Nuova passkey · iPhone 17", email.subject)
}

func TestPasskeyNoticeIsSentAfterPasskeyIsRemoved(t *testing.T) {
	t.Parallel()
	fixture := startEmailFixture(t, nil)
	fixture.smtp.isRefusing.Store(true)
	passkey := apitest.NewDevice().RegisterPasskey(fixture.owner)
	fixture.owner.SendJSON(http.MethodDelete, "/auth/passkeys/"+passkey.ID.String(), nil)

	fixture.smtp.isRefusing.Store(false)

	require.Equal(t, []string{"Nuova passkey · iPhone 17"}, fixture.waitForSubjects())
}

package jobs_test

import (
	"net/http"
	"regexp"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

var linkPattern = regexp.MustCompile(`(?m)^https://studio\.example/office/([a-z-]+)#(\w+)$`)

func startLinkFixture(t *testing.T) *emailFixture {
	t.Helper()
	return startEmailFixture(t, map[string]string{"PUBLIC_URL": "https://studio.example", "STUDIO_NAME": "Studio Conti"})
}

func (f *emailFixture) requestPasswordReset(email string) {
	f.t.Helper()
	require.Equal(f.t, http.StatusAccepted, f.NewAnonymousClient().Post("/auth/password-reset", openapi.PasswordResetRequest{Email: email}).Status)
}

// inviteUser creates a user and queues the e-mail of the link linkID.
func (f *emailFixture) inviteUser(admin *apitest.Client, linkID uuid.UUID) {
	f.t.Helper()
	person := openapi.NewPerson{ID: linkID, Email: "luca@studio.example", DisplayName: "Luca Bassi", Role: openapi.RoleMember}
	apitest.Decode[openapi.Person](admin.Post("/users", person))
	apitest.Decode[openapi.PasswordLink](admin.Post("/users/"+person.ID.String()+"/password-link", openapi.NewPasswordLink{ID: linkID, Delivery: "email"}))
}

func (f *emailFixture) waitForLinkStatus(status openapi.PasswordLinkStatus) {
	f.t.Helper()
	apitest.WaitUntil(f.t, func() bool {
		return apitest.QueryValue[bool](f.Database, "SELECT EXISTS (SELECT FROM password_links WHERE status = $1)", status)
	})
}

// waitForLinkEmail requires that exactly one e-mail was sent, and that its link is valid. It returns the link's page too.
func (f *emailFixture) waitForLinkEmail() (email receivedEmail, page string) {
	f.t.Helper()
	f.waitForLinkStatus(openapi.PasswordLinkStatusEmailSent)
	email = f.waitForOnlyEmail()
	match := linkPattern.FindStringSubmatch(email.body)
	require.NotNil(f.t, match, email.body)
	response := f.NewAnonymousClient().Post("/auth/password-link/inspect", openapi.PasswordLinkInspection{Token: match[2]})
	require.Equal(f.t, []string{apitest.Decode[openapi.PasswordLinkAccount](response).Email}, email.recipients)
	return email, match[1]
}

func TestInvitationIsEmailedInTheInvitersLanguage(t *testing.T) {
	t.Parallel()
	fixture := startLinkFixture(t)
	admin := fixture.SignInAsAdmin()
	fixture.Exec("UPDATE users SET language = 'en' WHERE id = $1", admin.ID)

	fixture.inviteUser(admin, uuid.New())

	email, page := fixture.waitForLinkEmail()
	assert.Equal(t, "invitation", page)
	assert.Equal(t, "Invitation to Squadra · Studio Conti", email.subject)
	assert.Contains(t, email.body, "Sent by: Anna Neri")
}

func TestRepeatedInvitationSendsOneEmail(t *testing.T) {
	t.Parallel()
	fixture := startLinkFixture(t)
	admin, linkID := fixture.SignInAsAdmin(), uuid.New()
	fixture.inviteUser(admin, linkID)
	expected, _ := fixture.waitForLinkEmail()

	fixture.inviteUser(admin, linkID)

	actual, _ := fixture.waitForLinkEmail()
	assert.Equal(t, expected.body, actual.body)
}

func TestRefusedInvitationIsReportedAndRetried(t *testing.T) {
	t.Parallel()
	fixture := startLinkFixture(t)
	fixture.smtp.isRefusing.Store(true)
	fixture.inviteUser(fixture.SignInAsAdmin(), uuid.New())
	fixture.waitForLinkStatus(openapi.PasswordLinkStatusEmailFailed)

	fixture.smtp.isRefusing.Store(false)

	email, _ := fixture.waitForLinkEmail()
	assert.Equal(t, []string{"luca@studio.example"}, email.recipients)
}

func TestPasswordResetIsEmailedAndValidForAnHour(t *testing.T) {
	t.Parallel()
	fixture := startLinkFixture(t)
	fixture.Exec("UPDATE users SET email = 'Anna@studio.example', reminder_emails_enabled = false")

	fixture.requestPasswordReset(" anna@STUDIO.example ")

	email, page := fixture.waitForLinkEmail()
	assert.Equal(t, "reset-password", page)
	assert.Equal(t, "Nuova password per Squadra · Studio Conti", email.subject)
	expiresAt := apitest.QueryValue[time.Time](fixture.Database, "SELECT expires_at FROM password_links")
	assert.WithinDuration(t, time.Now().Add(time.Hour), expiresAt, 5*time.Minute)
}

func TestPasswordResetIgnoresUnknownInactiveAndInvitedUsers(t *testing.T) {
	t.Parallel()
	fixture := startLinkFixture(t)
	fixture.Exec("UPDATE users SET active = false; INSERT INTO users (email, display_name) VALUES ('invited@studio.example', 'Luca')")

	for _, email := range []string{"nobody@studio.example", fixture.owner.Email, "invited@studio.example"} {
		fixture.requestPasswordReset(email)
	}

	waitUntilEmpty(t, fixture.Server, "password_reset_requests")
	assert.Zero(t, fixture.CountRows("password_links"))
}

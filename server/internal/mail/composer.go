package mail

import (
	"strings"
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// lineBreakNormalizer removes bare carriage returns, which go-mail does not normalize.
var lineBreakNormalizer = strings.NewReplacer("\r\n", "\n", "\r", "\n")

// Composer writes the messages to one recipient, in that user's language.
type Composer struct {
	address     string
	translation translation
	timeZone    *time.Location
}

// field is one labelled line of a body. A nil or empty value omits the line.
type field struct {
	label string
	value *string
}

// NewComposer returns a Composer that shows times in timeZone.
func NewComposer(recipient model.User, timeZone *time.Location) Composer {
	return Composer{address: recipient.Email, translation: getTranslation(recipient), timeZone: timeZone}
}

// ComposeAppointment returns the reminder e-mail of an appointment.
func (c Composer) ComposeAppointment(appointment openapi.Appointment) Message {
	details := formatFields(
		field{c.translation.start, c.formatTime(appointment.Start)},
		field{c.translation.end, c.formatTime(appointment.End)},
		field{c.translation.place, appointment.Place},
		field{c.translation.project, formatProject(appointment.ProjectCode, appointment.ProjectTitle)},
		field{c.translation.notes, appointment.Notes},
	)
	return c.newMessage(formatSubject(c.translation.appointment, appointment.Title), appointment.Title, details, c.translation.reminderFooter)
}

// ComposeReminder returns the e-mail of a due reminder.
func (c Composer) ComposeReminder(reminder openapi.Reminder) Message {
	details := formatFields(
		field{c.translation.due, c.formatTime(reminder.DueAt)},
		field{c.translation.project, formatProject(reminder.ProjectCode, reminder.ProjectTitle)},
	)
	return c.newMessage(formatSubject(c.translation.reminder, reminder.Text), reminder.Text, details, c.translation.reminderFooter)
}

// ComposePasskeyAdded returns the security notice about a new passkey.
func (c Composer) ComposePasskeyAdded(registration model.PasskeyRegistration) Message {
	details := formatFields(
		field{c.translation.device, new(collapseWhiteSpace(registration.DeviceName))},
		field{c.translation.date, c.formatTime(registration.CreatedAt)},
	)
	subject := formatSubject(c.translation.passkeyAdded, registration.DeviceName)
	return c.newMessage(subject, c.translation.passkeyExplanation, details, c.translation.passkeyWarning)
}

// ComposePasswordLink returns the invitation or the reset e-mail that carries linkURL.
func (c Composer) ComposePasswordLink(link model.PasswordLinkEmail, linkURL, studioName string) Message {
	details := formatFields(
		field{c.translation.studio, &studioName},
		field{c.translation.account, &c.address},
		field{c.translation.issuer, link.IssuerName},
		field{c.translation.expiry, c.formatTime(link.ExpiresAt)},
	)
	if !link.Recipient.HasPassword() {
		return c.newMessage(formatSubject(c.translation.invitation, studioName), c.translation.invitationExplanation, linkURL, details)
	}
	subject := formatSubject(c.translation.resetLink, studioName)
	return c.newMessage(subject, c.translation.resetExplanation, linkURL, details, c.translation.resetWarning)
}

// ComposeTest returns the message with which an administrator checks the SMTP settings.
func (c Composer) ComposeTest(studioName string) Message {
	return c.newMessage(formatSubject(c.translation.test, studioName), c.translation.testExplanation)
}

func (c Composer) newMessage(subject string, paragraphs ...string) Message {
	return Message{To: c.address, Subject: subject, Body: lineBreakNormalizer.Replace(strings.Join(paragraphs, "\n\n")) + "\n"}
}

func (c Composer) formatTime(instant time.Time) *string {
	return new(instant.In(c.timeZone).Format(c.translation.timeLayout))
}

// formatSubject returns one line. Its non-ASCII separator makes go-mail encode the whole header,
// so a mail client does not decode user text that resembles an RFC 2047 encoded word.
func formatSubject(label, userText string) string {
	return label + " · " + collapseWhiteSpace(userText)
}

func formatProject(code, title *string) *string {
	if code == nil || title == nil {
		return nil
	}
	return new(*code + " · " + *title)
}

func formatFields(fields ...field) string {
	var lines []string
	for _, field := range fields {
		if field.value != nil && *field.value != "" {
			lines = append(lines, field.label+": "+*field.value)
		}
	}
	return strings.Join(lines, "\n")
}

func collapseWhiteSpace(text string) string {
	return strings.Join(strings.Fields(text), " ")
}

package jobs

import (
	"context"
	"fmt"

	"squadra/server/internal/mail"
	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const emailTaskType = "email"

// Mailer delivers a message.
type Mailer interface {
	Send(ctx context.Context, message mail.Message) error
}

func (r *Runner) enqueueEmails(ctx context.Context) error {
	emails, err := r.Store.ListPendingEmails(ctx)
	if err != nil {
		return err
	}
	for _, email := range emails {
		// Instances in different time zones must produce the same payload.
		email.DueAt = email.DueAt.UTC()
		if err := r.enqueueTask(ctx, r.emailQueue, emailTaskType, email); err != nil {
			return err
		}
	}
	return nil
}

// sendEmail also marks a disabled e-mail as handled, so that enabling the setting sends no backlog.
func (r *Runner) sendEmail(ctx context.Context, email model.PendingEmail) error {
	return r.Store.HandleEmail(ctx, email, func(transaction *store.Store) error {
		recipient, err := transaction.GetUser(ctx, email.UserID)
		if err != nil {
			return err
		}
		isSecurityNotice := email.Kind == model.EmailPasskeyAdded
		if !recipient.Active || (!recipient.ReminderEmailsEnabled && !isSecurityNotice) {
			return nil
		}
		message, err := r.composeMessage(ctx, transaction, recipient, email)
		if err != nil {
			return err
		}
		studio, err := transaction.GetStudio(ctx, r.Config.Studio)
		if err != nil {
			return err
		}
		message.SenderName = studio.Name
		return r.Mailer.Send(ctx, message)
	})
}

// composeMessage reads the item as recipient, so the message names a project only if recipient may see it.
func (r *Runner) composeMessage(ctx context.Context, transaction *store.Store, recipient model.User, email model.PendingEmail) (mail.Message, error) {
	composer := mail.NewComposer(recipient, r.Config.Studio.TimeZone)
	switch email.Kind {
	case model.EmailAppointment:
		appointment, err := transaction.GetAppointment(ctx, recipient, email.ItemID)
		return composer.ComposeAppointment(appointment), err
	case model.EmailReminder:
		reminder, err := transaction.GetReminder(ctx, recipient, email.ItemID)
		return composer.ComposeReminder(reminder), err
	case model.EmailPasskeyAdded:
		registration, err := transaction.GetPasskeyRegistration(ctx, email.ItemID)
		return composer.ComposePasskeyAdded(registration), err
	default:
		return mail.Message{}, fmt.Errorf("unknown e-mail kind %q", email.Kind)
	}
}

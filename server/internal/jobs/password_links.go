package jobs

import (
	"context"
	"errors"

	"squadra/server/internal/mail"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const passwordLinkTaskType = "password_link"

func (r *Runner) enqueuePasswordLinks(ctx context.Context) error {
	conversionError := r.Store.ConvertPasswordResetRequests(ctx)
	keys, err := r.Store.ListUnsentPasswordLinks(ctx)
	for _, key := range keys {
		if err := r.enqueueTask(ctx, r.emailQueue, passwordLinkTaskType, key); err != nil {
			return err
		}
	}
	return errors.Join(conversionError, err)
}

// sendPasswordLink generates a token for each attempt, so that neither PostgreSQL nor Redis holds one.
func (r *Runner) sendPasswordLink(ctx context.Context, key model.PasswordLinkKey) error {
	studio, err := r.Store.GetStudio(ctx, r.Config.Studio)
	if err != nil {
		return err
	}
	token := model.NewPasswordLinkToken()
	link, err := r.Store.PreparePasswordLinkEmail(ctx, key, token)
	if model.HasCode(err, model.CodeNotFound) {
		return nil
	}
	if err != nil {
		return err
	}
	linkURL := token.FormatURL(r.Config.PublicURL, link.Recipient.HasPassword())
	message := mail.NewComposer(link.Recipient, r.Config.Studio.TimeZone).ComposePasswordLink(link, linkURL, studio.Name)
	message.SenderName = studio.Name

	status := openapi.PasswordLinkStatusEmailSent
	sendError := r.Mailer.Send(ctx, message)
	if sendError != nil {
		status = openapi.PasswordLinkStatusEmailFailed
	}
	// A delivery that stayed unrecorded would be repeated with another token.
	return errors.Join(sendError, r.Store.SetPasswordLinkStatus(context.WithoutCancel(ctx), token, status))
}

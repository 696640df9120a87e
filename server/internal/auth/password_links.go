package auth

import (
	"context"
	"strings"

	"squadra/server/internal/model"
)

// RequestPasswordReset does the same work whether or not email has an account. Requests are limited per email and per clientAddress.
func (a *Authenticator) RequestPasswordReset(ctx context.Context, email, clientAddress string) error {
	email = strings.TrimSpace(email)
	if err := countAttempt(ctx, a.store, newPasswordResetLimits(email, clientAddress)); err != nil {
		return err
	}
	return a.store.CreatePasswordResetRequest(ctx, email)
}

// RedeemPasswordLink sets the password of the token's user. A refused password leaves the token valid.
// A repeat of a successful redemption succeeds, and changes nothing.
func (a *Authenticator) RedeemPasswordLink(ctx context.Context, redemption model.PasswordLinkRedemption) error {
	err := a.setPasswordWithLink(ctx, redemption)
	if model.HasCode(err, model.CodeLinkInvalid) {
		return a.store.CheckPasswordLinkRedeemed(ctx, redemption)
	}
	return err
}

func (a *Authenticator) setPasswordWithLink(ctx context.Context, redemption model.PasswordLinkRedemption) error {
	// The token comes first, so that a caller without one cannot make the server compute hashes.
	user, err := a.store.GetPasswordLinkUser(ctx, redemption.Token)
	if err != nil {
		return err
	}
	passwordHash, err := HashPassword(redemption.Password)
	if model.HasCode(err, model.CodeInvalidInput) {
		return model.NewFieldError("password", err.Error())
	}
	if err != nil {
		return err
	}
	return a.store.RedeemPasswordLink(ctx, user.ID, redemption, passwordHash)
}

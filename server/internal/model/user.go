package model

import (
	"github.com/google/uuid"
)

// Role determines which projects a user can see.
type Role string

// The roles.
const (
	RoleMember Role = "member"
	RoleAdmin  Role = "admin"
)

// User is an account of the studio.
type User struct {
	ID                    uuid.UUID
	Email                 string
	DisplayName           string
	Role                  Role
	Active                bool
	PasswordHash          string
	AccentColor           string
	Theme                 string
	Language              *string
	ReminderEmailsEnabled bool
	PasskeyEnabled        bool `gorm:"->"`
}

// HasPassword is false until an invited user has chosen one.
func (u User) HasPassword() bool {
	return u.PasswordHash != ""
}

// PrefersEnglish reports whether e-mails and reports for the user are in English. Otherwise they are in Italian.
func (u User) PrefersEnglish() bool {
	return u.Language != nil && *u.Language == "en"
}

// Session is one sign-in. Deleting the row revokes its token.
type Session struct {
	ID uuid.UUID
}

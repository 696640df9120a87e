package model

import (
	"errors"
	"fmt"
	"net/mail"
	"strings"
	"unicode"
	"unicode/utf8"
)

const (
	// maxEmailLength is the limit of the sign-in request in openapi.yaml.
	maxEmailLength       = 320
	maxDisplayNameLength = 200
)

// ParseEmail returns an account's address without surrounding white space. An error continues the name of the field.
func ParseEmail(text string) (string, error) {
	email := strings.TrimSpace(text)
	address, err := mail.ParseAddress(email)
	switch {
	case utf8.RuneCountInString(email) > maxEmailLength:
		return "", fmt.Errorf("must have at most %d characters", maxEmailLength)
	case err != nil || address.Address != email:
		return "", fmt.Errorf("must be an e-mail address, got %q", email)
	default:
		return email, nil
	}
}

// ParseDisplayName returns a user's name with single spaces. An error continues the name of the field.
func ParseDisplayName(text string) (string, error) {
	name := strings.Join(strings.Fields(text), " ")
	switch {
	case name == "":
		return "", errors.New("must not be empty")
	case utf8.RuneCountInString(name) > maxDisplayNameLength:
		return "", fmt.Errorf("must have at most %d characters", maxDisplayNameLength)
	case !utf8.ValidString(name) || strings.ContainsFunc(name, unicode.IsControl):
		return "", fmt.Errorf("must be UTF-8 text without control characters, got %q", name)
	default:
		return name, nil
	}
}

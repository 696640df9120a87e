package model

import (
	"time"

	"github.com/google/uuid"
)

// Client is a customer of the studio.
type Client struct {
	ID        uuid.UUID
	Name      string
	TaxID     *string
	VatNumber *string
	Email     *string
	Phone     *string
	Address   *string
	UpdatedAt time.Time
}

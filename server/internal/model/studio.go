package model

import (
	"slices"
	"strings"

	"github.com/shopspring/decimal"
)

// Studio describes the studio that runs the server. Every text except Name can be empty.
type Studio struct {
	Name      string
	Address   string
	VatNumber string
	// TaxID is the codice fiscale.
	TaxID          string
	Phone          string
	Email          string
	LogoStorageKey string
	Lat            *float64
	Lng            *float64

	// A new quote starts with these rates, which are fractions.
	DefaultVatRate          decimal.Decimal
	DefaultContributionRate decimal.Decimal
	DefaultWithholdingRate  decimal.Decimal

	// StandardFolders are the paths of a new project's folders.
	StandardFolders []string `gorm:"serializer:json"`
	Version         int
}

// NormalizeStandardFolders trims each part of each path, accepts a Windows separator, and drops blank and repeated paths.
func NormalizeStandardFolders(paths []string) ([]string, error) {
	normalizedPaths := []string{}
	for _, path := range paths {
		names := strings.FieldsFunc(strings.TrimSpace(path), func(character rune) bool { return character == '/' || character == '\\' })
		for index := range names {
			names[index] = strings.TrimSpace(names[index])
			if ValidateEntryName(names[index]) != nil {
				return nil, NewFieldError("standardFolders", "must hold folder names that are not blank, only dots or control characters")
			}
		}
		normalizedPath := strings.Join(names, "/")
		isRepeated := slices.ContainsFunc(normalizedPaths, func(other string) bool { return strings.EqualFold(other, normalizedPath) })
		if normalizedPath != "" && !isRepeated {
			normalizedPaths = append(normalizedPaths, normalizedPath)
		}
	}
	return normalizedPaths, nil
}

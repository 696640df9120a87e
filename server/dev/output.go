package main

import (
	"encoding/json"
	"fmt"
	"os"

	"github.com/jackc/pgx/v5/pgconn"

	"squadra/server/dev/seed"
)

func printAddresses(serverURL, publicURL, previewURL string) {
	fmt.Printf("Server:  %s\nOffice:  %s/office/\nPreview: %s\nTest logins:\n", serverURL, publicURL, previewURL)
	for _, account := range seed.Accounts {
		description := string(account.Role)
		if !account.Active {
			description = "inactive"
		}
		fmt.Printf("  %-22s %s  (%s)\n", account.Email, account.Password, description)
	}
}

// printConnectionDetails writes the line that test/support/server.ts reads.
func printConnectionDetails(serverURL string, data dataLocation) error {
	database, err := pgconn.ParseConfig(data.databaseURL)
	if err != nil {
		return err
	}
	return json.NewEncoder(os.Stdout).Encode(map[string]any{
		"url":            serverURL,
		"mediaDirectory": data.mediaDirectory,
		"database": map[string]any{
			"host":     database.Host,
			"port":     database.Port,
			"user":     database.User,
			"password": database.Password,
			"database": database.Database,
		},
		"accounts": map[string]seed.Account{
			"admin":        seed.Admin,
			"member":       seed.Member,
			"secondMember": seed.SecondMember,
			"inactive":     seed.Inactive,
		},
	})
}

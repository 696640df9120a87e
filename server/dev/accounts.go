package main

import (
	"encoding/json"
	"net/http"

	"squadra/server/dev/seed"
)

// addAccountsRoute wraps next, and adds GET /dev/accounts, which lists the test logins for the preview's frame.
func addAccountsRoute(next http.Handler) http.Handler {
	router := http.NewServeMux()
	router.HandleFunc("GET /dev/accounts", func(writer http.ResponseWriter, _ *http.Request) {
		writer.Header().Set("Content-Type", "application/json")
		_ = json.NewEncoder(writer).Encode(seed.Accounts)
	})
	router.Handle("/", next)
	return router
}

package apitest

import (
	"testing"

	"squadra/server/internal/dbtest"
)

// WaitUntil polls condition on the test's goroutine until it is true.
func WaitUntil(t testing.TB, condition func() bool) {
	t.Helper()
	dbtest.WaitUntil(t, condition)
}

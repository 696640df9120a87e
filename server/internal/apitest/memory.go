package apitest

import (
	"fmt"
	"os"
	"runtime/debug"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"
)

// GetPeakMemoryBytes returns the largest resident size that a process has had. It needs Linux.
func GetPeakMemoryBytes(t testing.TB, processID int) int64 {
	t.Helper()
	status, err := os.ReadFile(fmt.Sprintf("/proc/%d/status", processID))
	require.NoError(t, err)
	_, peakField, _ := strings.Cut(string(status), "VmHWM:")
	var kibibytes int64
	_, err = fmt.Sscan(peakField, &kibibytes)
	require.NoError(t, err)
	return kibibytes << 10
}

// ResetPeakMemory lowers this process's peak resident size to what it uses now. It needs Linux.
func ResetPeakMemory(t testing.TB) {
	t.Helper()
	debug.FreeOSMemory()
	// proc(5): the value 5 resets VmHWM to the current resident size.
	require.NoError(t, os.WriteFile("/proc/self/clear_refs", []byte("5"), 0))
}

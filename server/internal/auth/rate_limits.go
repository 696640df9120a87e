package auth

import (
	"cmp"
	"context"
	"crypto/sha256"
	"fmt"
	"net/netip"
	"strings"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const (
	rateLimitWindow = 15 * time.Minute
	// maxFailuresPerCaller applies to one account from one address, or from one signed-in user.
	maxFailuresPerCaller = 10
	// maxFailuresPerAccount is higher, so that a caller at one address cannot keep the owner out.
	maxFailuresPerAccount = 50
	// maxFailuresPerAddress is higher because a whole office shares one address.
	maxFailuresPerAddress = 50

	maxPasswordResetsPerAccount = 3
	maxPasswordResetsPerAddress = 20

	maxRegistrationChallengesPerUser = 20
	maxSignInChallengesPerAddress    = 200
	// maxSignInChallenges bounds the table, whatever the number of addresses. Passwords still work at the limit.
	maxSignInChallenges = 10_000

	// ipv6NetworkBits is the size of the network from which one IPv6 host can choose its address.
	ipv6NetworkBits = 64
)

var errRateLimited error = model.Errorf(model.CodeRateLimited, "too many attempts; the limit resets within %s", rateLimitWindow)

type rateLimit struct {
	key         string
	maxAttempts int
}

// newSignInLimits keys the account by its password hash too, so that a new password resets its limits.
func newSignInLimits(user model.User, clientAddress string) []rateLimit {
	networkKey := getNetworkKey(clientAddress)
	accountKey := fmt.Sprintf("account:%x", sha256.Sum256([]byte(strings.ToLower(user.Email)+user.PasswordHash)))
	return []rateLimit{
		{key: "address:" + networkKey, maxAttempts: maxFailuresPerAddress},
		{key: accountKey + ":" + networkKey, maxAttempts: maxFailuresPerCaller},
		{key: accountKey, maxAttempts: maxFailuresPerAccount},
	}
}

// newPasswordChangeLimits is separate from the account's limit, which anonymous callers can exhaust.
func newPasswordChangeLimits(userID uuid.UUID) []rateLimit {
	return []rateLimit{{key: "password-change:" + userID.String(), maxAttempts: maxFailuresPerCaller}}
}

// newPasswordResetLimits does not depend on whether email has an account.
func newPasswordResetLimits(email, clientAddress string) []rateLimit {
	return []rateLimit{
		{key: "password-reset-address:" + getNetworkKey(clientAddress), maxAttempts: maxPasswordResetsPerAddress},
		{key: fmt.Sprintf("password-reset:%x", sha256.Sum256([]byte(strings.ToLower(email)))), maxAttempts: maxPasswordResetsPerAccount},
	}
}

func newRegistrationLimits(userID uuid.UUID) []rateLimit {
	return []rateLimit{{key: "registration-challenge:" + userID.String(), maxAttempts: maxRegistrationChallengesPerUser}}
}

// newSignInChallengeLimits lists the address first, so that one address cannot exhaust the total.
func newSignInChallengeLimits(clientAddress string) []rateLimit {
	return []rateLimit{
		{key: "sign-in-challenge:" + getNetworkKey(clientAddress), maxAttempts: maxSignInChallengesPerAddress},
		{key: "sign-in-challenge", maxAttempts: maxSignInChallenges},
	}
}

func getNetworkKey(clientAddress string) string {
	address, err := netip.ParseAddr(clientAddress)
	if err != nil || address.Unmap().Is4() {
		return clientAddress
	}
	return netip.PrefixFrom(address, ipv6NetworkBits).Masked().String()
}

// countAttempt runs before the credentials are compared, so that concurrent requests cannot exceed a limit.
// A refused attempt is not counted, so that repeating it cannot exhaust the other limits.
func countAttempt(ctx context.Context, dataStore *store.Store, limits []rateLimit) error {
	for index, limit := range limits {
		attemptCount, err := dataStore.CountAttempt(ctx, limit.key, rateLimitWindow)
		if err != nil {
			return err
		}
		if attemptCount > limit.maxAttempts {
			return cmp.Or(decrementAttemptCounts(ctx, dataStore, limits[:index+1]), errRateLimited)
		}
	}
	return nil
}

// decrementAttemptCounts runs after a success or a refusal, so that only failures count.
func decrementAttemptCounts(ctx context.Context, dataStore *store.Store, limits []rateLimit) error {
	for _, limit := range limits {
		if err := dataStore.DecrementAttemptCount(ctx, limit.key); err != nil {
			return err
		}
	}
	return nil
}

// Package version holds the server's version.
package version

// Number equals the version in package.json, which test/release/version.test.ts checks.
const Number = "1.1.0"

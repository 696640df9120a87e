// Package version holds the server's version.
package version

// Number changes with each release, together with the heading in CHANGELOG.md.
const Number = "1.1.0-dev"

package office

import (
	"embed"
	"io/fs"
)

// embeddedFiles holds dist, which `npm run build:office` writes. A pattern without a match does not compile, so this
// one also matches dist_missing. Nor does an empty directory, which a failed build leaves, so it matches the contents.
//
//go:embed all:dist*/*
var embeddedFiles embed.FS

//go:embed dist_missing/message.txt
var missingBuildMessage string

// GetEmbeddedBuild returns the website that dist held at compile time. It is empty if dist did not exist.
func GetEmbeddedBuild() (fs.FS, error) {
	return fs.Sub(embeddedFiles, "dist")
}

// Package office serves the office website, a single-page application.
package office

import (
	"bytes"
	"crypto/rand"
	"io/fs"
	"net/http"
	"strings"

	"github.com/klauspost/compress/gzhttp"
)

const (
	basePath = "/office/"
	// assetDirectory holds the files whose names contain a hash of their content.
	assetDirectory = "assets/"
	indexFileName  = "index.html"
	// noncePlaceholder is html.cspNonce in the website's Vite configuration.
	noncePlaceholder = "__CSP_NONCE__"

	// The nonce admits the style elements of the component library. It admits no script.
	contentSecurityPolicy = "default-src 'none'; script-src 'self'; style-src 'self' 'nonce-" + noncePlaceholder + "'; " +
		"img-src 'self' blob: data:; font-src 'self'; connect-src 'self'; worker-src 'self'; " +
		"base-uri 'none'; form-action 'self'; frame-ancestors 'none'"
)

// NewHandler serves the files of build under /office/, redirects / there, and passes every other request to api.
func NewHandler(build fs.FS, api http.Handler) http.Handler {
	website := gzhttp.GzipHandler(buildHandler{build})
	return http.HandlerFunc(func(writer http.ResponseWriter, request *http.Request) {
		switch path := request.URL.Path; {
		case request.Method != http.MethodGet && request.Method != http.MethodHead:
			api.ServeHTTP(writer, request)
		case path == "/" || path+"/" == basePath:
			http.Redirect(writer, request, basePath, http.StatusFound)
		case strings.HasPrefix(path, basePath):
			website.ServeHTTP(writer, request)
		default:
			api.ServeHTTP(writer, request)
		}
	})
}

type buildHandler struct {
	build fs.FS
}

func (h buildHandler) ServeHTTP(writer http.ResponseWriter, request *http.Request) {
	nonce := rand.Text()
	header := writer.Header()
	header.Set("Content-Security-Policy", strings.Replace(contentSecurityPolicy, noncePlaceholder, nonce, 1))
	header.Set("X-Content-Type-Options", "nosniff")
	header.Set("Referrer-Policy", "same-origin")
	header.Set("Cross-Origin-Opener-Policy", "same-origin")
	header.Set("Cache-Control", "no-store")

	fileName := strings.TrimPrefix(request.URL.Path, basePath)
	info, err := fs.Stat(h.build, fileName)
	isFile := err == nil && !info.IsDir() && fileName != indexFileName
	isAsset := strings.HasPrefix(fileName, assetDirectory)
	switch {
	case isFile:
		if isAsset {
			header.Set("Cache-Control", "public, max-age=31536000, immutable")
		}
		http.ServeFileFS(writer, request, h.build, fileName)
	case isAsset:
		// A page that was opened before an upgrade asks for assets that no longer exist.
		http.NotFound(writer, request)
	default:
		h.serveIndex(writer, nonce)
	}
}

// serveIndex answers every path that the website's router resolves.
func (h buildHandler) serveIndex(writer http.ResponseWriter, nonce string) {
	page, err := fs.ReadFile(h.build, indexFileName)
	if err != nil {
		http.Error(writer, missingBuildMessage, http.StatusServiceUnavailable)
		return
	}
	writer.Header().Set("Content-Type", "text/html; charset=utf-8")
	// A write fails only when the client has disconnected.
	_, _ = writer.Write(bytes.ReplaceAll(page, []byte(noncePlaceholder), []byte(nonce)))
}

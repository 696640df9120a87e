// Package office serves the office website, a single-page application.
package office

import (
	"bytes"
	"crypto/rand"
	"io/fs"
	"mime"
	"net/http"
	"path"
	"regexp"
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

// encodings lists the compressed copies that the build writes beside a large script or style sheet, the smaller first.
// Each token matches an Accept-Encoding that lists the encoding without a weight, as browsers do.
var encodings = []struct {
	name, suffix string
	token        *regexp.Regexp
}{
	{"br", ".br", regexp.MustCompile(`(^|[ ,])br(,|$)`)},
	{"gzip", ".gz", regexp.MustCompile(`(^|[ ,])gzip(,|$)`)},
}

// NewHandler serves the files of build under /office/, redirects / there, and passes every other request to api.
func NewHandler(build fs.FS, api http.Handler) http.Handler {
	website := gzhttp.GzipHandler(buildHandler{build})
	return http.HandlerFunc(func(writer http.ResponseWriter, request *http.Request) {
		switch urlPath := request.URL.Path; {
		case request.Method != http.MethodGet && request.Method != http.MethodHead:
			api.ServeHTTP(writer, request)
		case urlPath == "/" || urlPath+"/" == basePath:
			http.Redirect(writer, request, basePath, http.StatusFound)
		case strings.HasPrefix(urlPath, basePath):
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
		h.serveFile(writer, request, fileName)
	case isAsset:
		// A page that was opened before an upgrade asks for assets that no longer exist.
		http.NotFound(writer, request)
	default:
		h.serveIndex(writer, nonce)
	}
}

// serveFile prefers a compressed copy of fileName.
func (h buildHandler) serveFile(writer http.ResponseWriter, request *http.Request, fileName string) {
	for _, encoding := range encodings {
		if _, err := fs.Stat(h.build, fileName+encoding.suffix); err == nil && encoding.token.MatchString(request.Header.Get("Accept-Encoding")) {
			writer.Header().Set("Content-Encoding", encoding.name)
			writer.Header().Set("Content-Type", mime.TypeByExtension(path.Ext(fileName)))
			fileName += encoding.suffix
			break
		}
	}
	http.ServeFileFS(writer, request, h.build, fileName)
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

package office_test

import (
	"io/fs"
	"net/http"
	"net/http/httptest"
	"regexp"
	"strings"
	"testing"
	"testing/fstest"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/office"
)

var build = fstest.MapFS{
	"index.html":              {Data: []byte(`<meta nonce="__CSP_NONCE__">`)},
	"assets/index-1a2b.js":    {Data: []byte(strings.Repeat("export {};", 1000))},
	"assets/index-1a2b.js.br": {Data: []byte("br")},
	"assets/index-1a2b.js.gz": {Data: []byte("gzip")},
}

func getResponse(files fs.FS, path string) *httptest.ResponseRecorder {
	api := http.HandlerFunc(func(writer http.ResponseWriter, _ *http.Request) { writer.WriteHeader(http.StatusTeapot) })
	request := httptest.NewRequest(http.MethodGet, path, nil)
	request.Header.Set("Accept-Encoding", "gzip")
	response := httptest.NewRecorder()
	office.NewHandler(files, api).ServeHTTP(response, request)
	return response
}

func TestRootRedirectsToTheWebsite(t *testing.T) {
	for _, path := range []string{"/", "/office"} {
		assert.Equal(t, "/office/", getResponse(build, path).Header().Get("Location"), path)
	}
}

func TestOtherPathsReachTheAPI(t *testing.T) {
	for _, path := range []string{"/projects", "/offices"} {
		assert.Equal(t, http.StatusTeapot, getResponse(build, path).Code, path)
	}
}

func TestEveryPagePathReturnsTheIndexWithItsNonce(t *testing.T) {
	for _, path := range []string{"/office/", "/office/index.html", "/office/projects/1/site", "/office/../handler.go"} {
		response := getResponse(build, path)

		match := regexp.MustCompile(`^<meta nonce="([A-Z2-7]{26})">$`).FindStringSubmatch(response.Body.String())
		require.NotNil(t, match, path)
		assert.Contains(t, response.Header().Get("Content-Security-Policy"), "style-src 'self' 'nonce-"+match[1]+"';")
	}
}

func TestSmallestAcceptedCopyIsServed(t *testing.T) {
	for acceptEncoding, expected := range map[string]string{"gzip, deflate, br, zstd": "br", "gzip, deflate": "gzip"} {
		request := httptest.NewRequest(http.MethodGet, "/office/assets/index-1a2b.js", nil)
		request.Header.Set("Accept-Encoding", acceptEncoding)
		response := httptest.NewRecorder()

		office.NewHandler(build, nil).ServeHTTP(response, request)

		assert.Equal(t, expected, response.Body.String())
		assert.Equal(t, expected, response.Header().Get("Content-Encoding"))
		assert.Equal(t, "Accept-Encoding", response.Header().Get("Vary"))
		assert.Contains(t, response.Header().Get("Content-Type"), "javascript")
	}
}

func TestNonceIsNeverReused(t *testing.T) {
	first, second := getResponse(build, "/office/"), getResponse(build, "/office/")

	assert.NotEqual(t, first.Body.String(), second.Body.String())
	assert.Equal(t, "no-store", first.Header().Get("Cache-Control"))
}

func TestPolicyAdmitsNoInlineScriptAndNoOtherHost(t *testing.T) {
	policy := getResponse(build, "/office/").Header().Get("Content-Security-Policy")

	assert.Contains(t, policy, "default-src 'none'; script-src 'self';")
	assert.NotRegexp(t, `unsafe|http|\*`, policy)
}

func TestAssetIsCompressedAndImmutable(t *testing.T) {
	header := getResponse(build, "/office/assets/index-1a2b.js").Header()

	assert.Equal(t, "gzip", header.Get("Content-Encoding"))
	assert.Equal(t, "public, max-age=31536000, immutable", header.Get("Cache-Control"))
}

func TestMissingAssetIsAnUncached404(t *testing.T) {
	response := getResponse(build, "/office/assets/index-old.js")

	assert.Equal(t, http.StatusNotFound, response.Code)
	assert.Equal(t, "no-store", response.Header().Get("Cache-Control"))
}

func TestBinaryWithoutTheWebsiteNamesTheBuildCommand(t *testing.T) {
	response := getResponse(fstest.MapFS{}, "/office/")

	assert.Equal(t, http.StatusServiceUnavailable, response.Code)
	assert.Contains(t, response.Body.String(), "npm run build")
}

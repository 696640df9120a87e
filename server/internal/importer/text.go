package importer

import (
	"bytes"
	"strings"

	"github.com/domonda/go-types/charset"
	"golang.org/x/text/encoding"
	"golang.org/x/text/transform"
)

var (
	// charset.AutoDecode follows a byte order mark. Otherwise it takes the encoding that yields the most keywords:
	// line breaks count the same in each, so the first one that decodes the whole file wins.
	encodings        = []charset.Encoding{strictUTF8{charset.UTF8Encoding()}, charset.MustGetEncoding("Windows 1252")}
	encodingKeywords = []string{"\n", "\r"}

	lineBreakNormalizer = strings.NewReplacer("\r\n", "\n", "\r", "\n")
)

// strictUTF8 rejects invalid bytes, which charset.UTF8Encoding passes through.
type strictUTF8 struct{ charset.Encoding }

func (strictUTF8) Decode(data []byte) ([]byte, error) {
	text, _, err := transform.Bytes(encoding.UTF8Validator, data)
	return text, err
}

// decodeText returns the content of a CSV file as UTF-8 with "\n" line breaks.
func decodeText(content []byte) (string, error) {
	text, _, err := charset.AutoDecode(content, encodings, encodingKeywords)
	if err != nil {
		return "", err
	}
	if before, _, hasNUL := bytes.Cut(text, []byte{0}); hasNUL {
		return "", errBinaryFile.withParameters(Parameters{"line": bytes.Count(before, []byte("\n")) + 1})
	}
	return lineBreakNormalizer.Replace(string(text)), nil
}

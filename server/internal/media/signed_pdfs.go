package media

import (
	"bytes"
	"context"
	"encoding/base64"
	"fmt"
	"regexp"
	"runtime"

	"github.com/smallstep/pkcs7"

	"squadra/server/internal/openapi"
)

const (
	// maxEnvelopeBytes bounds the memory of the parser, which holds an envelope several times.
	maxEnvelopeBytes = 50_000_000
	// maxEnvelopeDepth is the number of signers who can each wrap the previous one's envelope.
	maxEnvelopeDepth = 10
	// maxSequenceHeaderLength covers the tag and the length of an ASN.1 sequence.
	maxSequenceHeaderLength = 6
)

var (
	// signedDataOID is the encoding of 1.2.840.113549.1.7.2, the first element of an envelope.
	signedDataOID = []byte{0x06, 0x09, 0x2A, 0x86, 0x48, 0x86, 0xF7, 0x0D, 0x01, 0x07, 0x02}
	pemHeader     = regexp.MustCompile(`^\s*-----BEGIN [A-Z0-9 ]+-----`)
)

// decodeEnvelope converts the base64 and PEM forms of an envelope, or of its prefix, to the binary form.
func decodeEnvelope(envelope []byte) []byte {
	const sequenceTag = 0x30
	if len(envelope) > 0 && envelope[0] == sequenceTag {
		return envelope
	}
	// The decoder stops with an error at a PEM footer, and returns the bytes before it.
	decoded, _ := base64.StdEncoding.AppendDecode(nil, envelope[len(pemHeader.Find(envelope)):])
	return decoded
}

func isSignedEnvelope(prefix []byte) bool {
	index := bytes.Index(decodeEnvelope(prefix), signedDataOID)
	return index > 0 && index <= maxSequenceHeaderLength
}

// ensureSignedPDF returns the storage key of the PDF inside envelope. It does not verify the signature.
func (c *Converter) ensureSignedPDF(ctx context.Context, envelope source) (string, error) {
	pdfKey := getDerivedKey(envelope.storageKey, "signed.pdf")
	return pdfKey, c.runConversion(ctx, conversion{outputKeys: []string{pdfKey}, slots: c.decodeSlots, slotCount: decodeSlotCount, run: func() error {
		defer runtime.GC()
		pdf, err := extractSignedPDF(envelope)
		if err != nil {
			return err
		}
		return c.storage.Write(pdfKey, bytes.NewReader(pdf), nil)
	}})
}

func extractSignedPDF(envelope source) ([]byte, error) {
	if envelope.sizeBytes > maxEnvelopeBytes {
		return nil, newConversionError(openapi.PreviewErrorTooLarge, "signed envelope has %d bytes, expected at most %d", envelope.sizeBytes, maxEnvelopeBytes)
	}
	content := make([]byte, envelope.sizeBytes)
	if _, err := envelope.file.ReadAt(content, 0); err != nil {
		return nil, fmt.Errorf("read %q: %w", envelope.storageKey, err)
	}
	for range maxEnvelopeDepth {
		parsed, err := pkcs7.Parse(decodeEnvelope(content))
		if err != nil {
			return nil, newConversionError(openapi.PreviewErrorUnreadable, "parse signed envelope: %v", err)
		}
		content = parsed.Content
		contentFormat, err := detectFormat(bytes.NewReader(content))
		if err != nil {
			return nil, err
		}
		if contentFormat.previewType == openapi.PreviewTypePdf {
			return content[contentFormat.pdfOffset:], nil
		}
		if contentFormat.previewType != openapi.PreviewTypeSignedPdf {
			break
		}
	}
	return nil, newConversionError(openapi.PreviewErrorUnsupportedType, "signed envelope does not contain a PDF")
}

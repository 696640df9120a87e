package apitest

import (
	"bytes"
	"testing"

	"codeberg.org/go-pdf/fpdf"
	"github.com/smallstep/pkcs7"
	"github.com/stretchr/testify/require"
)

// NewTwoPagePDF returns a PDF of an upright and a landscape A4 page.
func NewTwoPagePDF(t testing.TB) []byte {
	t.Helper()
	document := fpdf.New(fpdf.OrientationPortrait, fpdf.UnitMillimeter, fpdf.PageSizeA4, "")
	document.AddPage()
	document.AddPageFormat(fpdf.OrientationLandscape, document.GetPageSizeStr(fpdf.PageSizeA4))
	var buffer bytes.Buffer
	require.NoError(t, document.Output(&buffer))
	return buffer.Bytes()
}

// NewSignedEnvelope returns content as a binary .p7m file. It has no signer, since the server verifies none.
func NewSignedEnvelope(t testing.TB, content []byte) []byte {
	t.Helper()
	signedData, err := pkcs7.NewSignedData(content)
	require.NoError(t, err)
	envelope, err := signedData.Finish()
	require.NoError(t, err)
	return envelope
}

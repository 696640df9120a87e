package media

import (
	"image"
	"io"
	"math"

	"github.com/bep/imagemeta"
	"github.com/disintegration/imaging"
)

// orientation is the value of EXIF's Orientation tag. Any value without a transform is upright.
type orientation uint16

var transformByOrientation = map[orientation]func(image.Image) *image.NRGBA{
	2: imaging.FlipH,
	3: imaging.Rotate180,
	4: imaging.FlipV,
	5: imaging.Transpose,
	6: imaging.Rotate270,
	7: imaging.Transverse,
	8: imaging.Rotate90,
}

func readOrientation(source io.ReaderAt) orientation {
	var value uint16
	// An image without readable JPEG metadata is shown as it is stored.
	_, _ = imagemeta.Decode(imagemeta.Options{
		R:               io.NewSectionReader(source, 0, math.MaxInt64),
		ImageFormat:     imagemeta.JPEG,
		Sources:         imagemeta.EXIF,
		ShouldHandleTag: func(tag imagemeta.TagInfo) bool { return tag.Namespace == "IFD0" && tag.Tag == "Orientation" },
		HandleTag: func(tag imagemeta.TagInfo) error {
			value, _ = tag.Value.(uint16)
			return imagemeta.ErrStopWalking
		},
	})
	return orientation(value)
}

// transposeSize converts a stored size to the upright one, and back.
func (o orientation) transposeSize(size image.Point) image.Point {
	if o >= 5 && o <= 8 {
		return image.Pt(size.Y, size.X)
	}
	return size
}

func (o orientation) rotateUpright(stored image.Image) image.Image {
	if transform := transformByOrientation[o]; transform != nil {
		return transform(stored)
	}
	return stored
}

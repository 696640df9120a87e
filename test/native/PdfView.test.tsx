import { render } from '@testing-library/react-native';
import { PdfView } from '../../src/native/PdfView';

jest.mock('react-native-pdf', () => jest.fn(() => null));

const NativePdf = jest.requireMock('react-native-pdf');

function renderPdf(uri = 'file:///cache/a.pdf') {
  const props = {
    onLoad: jest.fn(),
    onPageChange: jest.fn(),
    onError: jest.fn(),
  };
  render(<PdfView {...props} uri={uri} style={undefined} />);
  return { props, nativeProps: NativePdf.mock.lastCall![0] };
}

test('the viewer does not trust every certificate', () => {
  expect(renderPdf().nativeProps.trustAllCerts).toBe(false);
});

test('a percent sign in the name survives the two decodings on iOS', () => {
  const { source } = renderPdf('file:///cache/SAL%2050%25.pdf').nativeProps;

  expect(decodeURIComponent(decodeURIComponent(source.uri))).toBe(
    'file:///cache/SAL 50%.pdf',
  );
});

test('a loaded document reports its page count', () => {
  const { props, nativeProps } = renderPdf();

  nativeProps.onLoadComplete(30, '/cache/a.pdf', { width: 595, height: 842 });

  expect(props.onLoad.mock.calls).toEqual([[30]]);
});

test('scrolling reports the page number', () => {
  const { props, nativeProps } = renderPdf();

  nativeProps.onPageChanged(2, 30);

  expect(props.onPageChange.mock.calls).toEqual([[2]]);
});

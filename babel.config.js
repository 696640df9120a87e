// The camera, map and PDF code, which is evaluated at its first use instead of at launch. Metro's
// `inlineRequires` does not defer a default import, and does not apply to tests.
const DEFERRED_PACKAGES = [
  'pdf-lib',
  'react-native-document-scanner-plugin',
  'react-native-image-picker',
  'react-native-map-clustering',
  'react-native-maps',
  'react-native-pdf',
  'react-native-vision-camera',
];
const DEFERRED_SCREENS =
  /\/(Camera|ScanReview|Map|FilePreview|PhotoReport)Screen$/;

function isDeferredImport(specifier) {
  return (
    DEFERRED_PACKAGES.includes(specifier) || DEFERRED_SCREENS.test(specifier)
  );
}

module.exports = {
  presets: [['babel-preset-expo', { lazyImports: isDeferredImport }]],
};

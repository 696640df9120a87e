export const markup = {
  title: 'Markup',
  open: 'Mark up',
  tool: 'Tool',
  tools: { arrow: 'Arrow', ellipse: 'Ellipse', pen: 'Pen' },
  undo: 'Undo',
  color: 'Colour',
  colors: { red: 'Red', yellow: 'Yellow', white: 'White' },
  canvas_one: 'Photo with 1 mark',
  canvas_other: 'Photo with {{count}} marks',
  full: 'This photo has no room for more marks. Undo one to draw another.',
  replaced:
    'This photo was replaced by a new version, so these marks cannot be saved. Go back and mark up the new one.',
  loadFailed: {
    title: 'This photo cannot be shown',
    message: 'Its marks are unchanged. Check your connection and try again.',
  },
  camera: {
    title: 'Add a photo',
    subtitle: 'You can mark it up next',
    library: 'Library',
    skip: 'Skip',
  },
  strip: {
    add: 'Add',
    addPhoto: 'Add a photo',
    markUpPhoto: 'Mark up photo {{number}}',
    removeTitle: 'Remove this photo?',
    remove: 'Remove',
  },
  share: {
    marked: 'With markup',
    original: 'Original, without markup',
  },
  signature: {
    area: 'Signature area',
    signed: 'Signature',
    hint: 'Sign with your finger',
    full: 'There is no room for more strokes.',
    clear: 'Clear',
  },
};

export const plans = {
  title: 'Plans',
  image: 'Plan: {{name}}',
  imageFailed: 'The plan could not be loaded',
  pin: 'Pin {{number}}, {{state}}',
  position: {
    label: 'Position',
    empty: 'Tap to place a pin on a plan.',
    hint: 'Tap the spot. Pinch to zoom.',
    choose: 'Choose the position',
    change: 'Change the position',
    remove: 'Remove pin',
  },
};

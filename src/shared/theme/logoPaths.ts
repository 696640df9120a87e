/** The logo's shapes, in a view box of 64 by 64. */
export const logoPaths = {
  setSquare:
    'M16 14.4c0-1.8 2.2-2.7 3.4-1.4L51 44.6c1.3 1.2.4 3.4-1.4 3.4H18a2 2 0 0 1-2-2zM24 29v11h11z',
  scaleMarks: 'M16 24h3.5M16 30h2.5M16 36h3.5M16 42h2.5',
};

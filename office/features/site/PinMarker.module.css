.marker {
  position: relative;
  isolation: isolate;
  display: block;
  width: 30px;
  height: 36px;
  color: white;
  font-weight: 700;
  line-height: 30px;
  text-align: center;
}

/* A square with one sharp corner, rotated so that this corner is the tip. */
.marker::before {
  content: '';
  position: absolute;
  inset: 0 0 6px;
  z-index: -1;
  border: 1.5px solid white;
  border-radius: 50% 50% 0;
  background: var(--pin-color);
  rotate: 45deg;
}

button:is(:hover, [aria-current='true']) > .marker::before {
  border: 3px solid black;
}

.viewer {
  position: relative;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

.viewer .viewport {
  width: 100%;
  height: 100%;
  border-radius: inherit;
  cursor: grab;
}

.viewer .viewport:focus-visible {
  outline: 2px solid var(--color-accent);
  outline-offset: 2px;
}

.viewer[data-selectable] .sheet {
  cursor: crosshair;
}

/* Marks the point that Enter selects. */
.viewer[data-selectable] .viewport:focus-visible::after {
  content: '';
  position: absolute;
  inset: 0;
  width: 14px;
  height: 14px;
  margin: auto;
  border: 2px solid black;
  border-radius: 50%;
  outline: 2px solid white;
  pointer-events: none;
}

/* The padding leaves room for a pin on the plan's edge. */
.viewer .content {
  container-type: size;
  display: grid;
  place-content: center;
  width: 100%;
  height: 100%;
  padding: 38px 16px 16px;
}

.sheet {
  position: relative;
  background: white;
}

.sheet > img {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
}

.anchor {
  position: absolute;
  width: 0;
  height: 0;
}

.anchor:is(:hover, :focus-within) {
  z-index: 1;
}

.viewer .anchor > * {
  position: absolute;
  bottom: 0;
  translate: -50%;
}

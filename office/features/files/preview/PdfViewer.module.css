.frame {
  position: relative;
  height: 100%;
  background: var(--color-surfaceAlt);
}

.scroller {
  position: absolute;
  inset: 0;
  overflow: auto;
  outline-offset: -2px;
}

.pages {
  display: grid;
  place-content: center;
  gap: 12px;
  width: max-content;
  min-width: 100%;
  min-height: 100%;
  padding: 16px;
}

.page {
  background: white;
  outline: 1px solid var(--color-border);
}

.page div,
.page canvas {
  display: block;
  width: 100%;
  height: 100%;
}

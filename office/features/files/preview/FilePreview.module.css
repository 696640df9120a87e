.hiddenHeader {
  display: none;
}

.frame {
  display: grid;
  grid-template: auto minmax(0, 1fr) / minmax(0, 1fr);
  height: calc(100dvh - 2px);
}

.header {
  display: flex;
  align-items: center;
  gap: var(--mantine-spacing-md);
  padding: 10px 16px;
  border-bottom: 1px solid var(--color-border);
  overflow-wrap: anywhere;
}

.columns {
  display: grid;
  grid-template: minmax(0, 1fr) / minmax(0, 1fr) clamp(260px, 24%, 340px);
}

.stage {
  display: flex;
  flex-direction: column;
}

.stage > [role] {
  margin: 8px;
}

.viewer {
  position: relative;
  flex: 1;
  min-height: 0;
  background: var(--color-surfaceAlt);
}

.zoomLayer {
  position: absolute;
  inset: 0;
}

/* If this rendition fails, the one below it stays. */
.zoomLayer [role='img'] {
  display: none;
}

.details {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-content: start;
  gap: var(--mantine-spacing-lg);
  padding: 16px;
  overflow-y: auto;
  border-left: 1px solid var(--color-border);
}

.details dl {
  display: grid;
  gap: var(--mantine-spacing-md);
  margin: 0;
}

.details dt {
  color: var(--color-textMuted);
  font-size: var(--mantine-font-size-xs);
  font-weight: 600;
}

.details dd {
  margin: 0;
  white-space: pre-line;
  overflow-wrap: anywhere;
}

.versions {
  display: grid;
  overflow: clip;
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-lg);
}

.versions button {
  padding: 10px 12px;
  border: none;
  outline-offset: -2px;
  background: none;
  color: inherit;
  text-align: left;
  cursor: pointer;
}

.versions button + button {
  border-top: 1px solid var(--color-border);
}

.versions button[aria-pressed='true'] {
  box-shadow: inset 3px 0 var(--color-accent);
}

.versions button:hover {
  background: var(--color-hover);
}

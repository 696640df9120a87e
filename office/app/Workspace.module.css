.workspace {
  display: flex;
  min-height: 100vh;
}

.content {
  display: flex;
  flex: 1;
  flex-direction: column;
  gap: var(--mantine-spacing-md);
  min-width: 0;
  max-width: 1600px;
  margin-inline: auto;
  padding: 22px 28px calc(48px + var(--upload-panel-height, 0px));
  outline: none;
}

/* The delay hides the change when the next page's code arrives quickly. */
.content[aria-busy='true'] {
  opacity: 0.5;
  cursor: progress;
  transition: opacity 150ms 300ms;
}

.skipLink {
  position: fixed;
  top: 8px;
  left: 8px;
  z-index: var(--mantine-z-index-max);
  padding: 10px 16px;
  border-radius: var(--mantine-radius-md);
  background: var(--color-accent);
  color: var(--color-onAccent);
  font-weight: 600;
}

.skipLink:not(:focus) {
  top: -100px;
}

@media (width < 1024px) {
  .content {
    padding-inline: 20px;
  }
}

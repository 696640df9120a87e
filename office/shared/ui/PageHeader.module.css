.header {
  position: relative;
  display: flex;
  flex-wrap: wrap;
  align-items: flex-start;
  gap: var(--mantine-spacing-md);
}

.heading {
  display: flex;
  flex: 1 1 190px;
  flex-direction: column;
  justify-content: center;
  min-width: 0;
  min-height: 36px;
}

.overline {
  color: var(--color-textMuted);
  font-size: var(--mantine-font-size-xs);
}

.overline a {
  color: inherit;
  text-decoration-color: color-mix(in srgb, currentcolor 50%, transparent);
  text-underline-offset: 2px;
}

.overline a:hover {
  color: var(--color-text);
}

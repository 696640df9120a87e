/* Keeps what is scrolled into view clear of a sticky header. */
html {
  scroll-padding-top: 72px;
}

body {
  background: var(--color-background);
  overflow-wrap: break-word;
}

a:focus-visible {
  outline: 2px solid var(--color-accent);
  outline-offset: 2px;
}

.mantine-Button-root {
  font-weight: 700;
}

.mantine-Button-root[data-variant='filled']:hover:not(:disabled),
.mantine-Button-root:not([data-variant]):hover:not(:disabled) {
  filter: brightness(0.92);
}

.mantine-Button-section[data-position='left'] {
  margin-inline-end: 6px;
}

[data-combobox-option][data-combobox-selected] {
  background: var(--tint-accent);
  color: var(--color-text);
}

/* The border is all that shows of an unchecked control, so it needs the contrast of an icon. */
:is(.mantine-Checkbox-input, .mantine-Radio-radio):not(:checked, :disabled) {
  border-color: var(--color-textMuted);
}

.mantine-InputWrapper-label {
  margin-bottom: 4px;
  color: var(--color-textMuted);
  font-size: 13px;
  font-weight: 600;
}

.mantine-Modal-content {
  border: 1px solid var(--color-border);
}

.mantine-Modal-title {
  min-width: 0;
  font-size: var(--mantine-font-size-lg);
  font-weight: 700;
  line-height: 1.3;
}

.mantine-Tabs-tab {
  color: var(--color-textMuted);
  font-weight: 600;
}

.mantine-Tabs-tab[data-active] {
  color: var(--color-text);
}

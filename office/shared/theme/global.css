/* Keeps what is scrolled into view clear of a sticky header and of the upload panel. */
html {
  scroll-padding-block: 72px var(--upload-panel-height, 0);
}

body {
  background: var(--color-background);
  overflow-wrap: break-word;
}

:where(a, button, [tabindex='0']):focus-visible {
  outline: 2px solid var(--color-accent);
  outline-offset: 2px;
}

.mantine-Button-root {
  --button-padding-x-sm: 14px;

  font-weight: 700;
}

.mantine-Button-root[data-with-left-section] {
  padding-inline-start: calc(var(--button-padding-x) - 3px);
}

.mantine-Button-root[data-variant='filled']:hover:not(:disabled),
.mantine-Button-root:not([data-variant]):hover:not(:disabled) {
  filter: brightness(0.92);
}

.mantine-Button-section[data-position='left'] {
  margin-inline-end: 6px;
}

:is(.mantine-Button-section, .mantine-Menu-itemSection) > svg {
  max-width: 18px;
  max-height: 18px;
}

.mantine-Menu-item,
[data-combobox-option] {
  padding: 7px 10px;
  border-radius: var(--mantine-radius-sm);
}

.mantine-Menu-itemSection[data-position='left'] {
  margin-inline-end: 10px;
}

[data-combobox-option][data-combobox-selected] {
  background: var(--tint-accent);
  color: var(--color-text);
}

/* The border is all that shows of an unchecked control, so it needs the contrast of an icon. */
:is(.mantine-Checkbox-input, .mantine-Radio-radio):not(:checked, :disabled) {
  border-color: var(--color-textMuted);
}

/* Mantine's focus changes only the border's colour, and nothing in an invalid field. */
.mantine-Input-input:focus-within {
  box-shadow: 0 0 0 1px var(--input-bd);
}

.mantine-Input-input {
  text-overflow: ellipsis;
}

[data-mantine-color-scheme] .mantine-Input-wrapper[data-error] {
  --input-color: var(--color-text);
  --input-placeholder-color: var(--color-textMuted);
}

.mantine-InputWrapper-description,
.mantine-InputWrapper-error {
  line-height: 16px;
}

.mantine-InputWrapper-label {
  display: block;
  width: fit-content;
  margin-bottom: 4px;
  color: var(--color-textMuted);
  font-size: 13px;
  font-weight: 600;
  line-height: 20px;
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
  padding-block: 9px;
  color: var(--color-textMuted);
  font-weight: 600;
}

.mantine-Tabs-tab[data-active] {
  color: var(--color-text);
}

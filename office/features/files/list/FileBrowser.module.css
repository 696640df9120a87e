.dropHint {
  padding: 32px;
  border: 1px dashed var(--color-border);
  border-radius: var(--mantine-radius-lg);
  color: var(--color-textMuted);
  text-align: center;
}

.emptyFolder[data-with-border] {
  border-style: dashed;
}

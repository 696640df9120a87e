.details {
  display: grid;
  flex: 1;
  grid-auto-rows: max-content;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--mantine-spacing-lg);
  padding: var(--mantine-spacing-xs) var(--mantine-spacing-xl)
    var(--mantine-spacing-xl);
  overflow-y: auto;
}

.text {
  white-space: pre-wrap;
  overflow-wrap: anywhere;
}

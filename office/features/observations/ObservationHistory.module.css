.list {
  margin: 0;
  padding: 0;
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-lg);
  list-style: none;
}

.row {
  display: flex;
  gap: var(--mantine-spacing-md);
  padding: var(--mantine-spacing-md) var(--mantine-spacing-lg);
}

.row + .row {
  border-top: 1px solid var(--color-border);
}

.text {
  white-space: pre-wrap;
}

.settings {
  display: grid;
  grid-template-columns: 1fr 140px;
  gap: var(--mantine-spacing-md);
}

.photos {
  display: grid;
  gap: var(--mantine-spacing-md);
  max-height: 42vh;
  margin: 0;
  padding: 12px;
  overflow-y: auto;
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-lg);
}

.photos li {
  display: flex;
  gap: var(--mantine-spacing-md);
}

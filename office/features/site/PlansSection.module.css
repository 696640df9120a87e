.panel {
  display: flex;
  flex-direction: column;
  gap: var(--mantine-spacing-md);
  padding-top: var(--mantine-spacing-md);
}

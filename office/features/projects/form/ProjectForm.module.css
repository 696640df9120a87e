.page {
  max-width: 860px;
}

.codeAndTitle {
  display: grid;
  grid-template-columns: minmax(140px, 1fr) 3fr;
  align-items: start;
  gap: var(--mantine-spacing-md);
}

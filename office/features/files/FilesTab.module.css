.columns {
  display: grid;
  grid-template-columns: clamp(168px, 22%, 280px) minmax(0, 1fr);
  align-items: start;
  gap: var(--mantine-spacing-md);
}

.content {
  display: flex;
  flex-direction: column;
  gap: var(--mantine-spacing-md);
  /* The virtualized lists keep the scroll position themselves. */
  overflow-anchor: none;
}

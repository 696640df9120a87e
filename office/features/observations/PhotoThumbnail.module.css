.thumbnail {
  display: grid;
  flex: none;
  place-items: center;
  overflow: hidden;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

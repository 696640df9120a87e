.tile {
  display: grid;
  flex-shrink: 0;
  place-items: center;
  overflow: hidden;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

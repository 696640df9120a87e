.tile {
  display: grid;
  flex: none;
  place-items: center;
  overflow: hidden;
  aspect-ratio: 1;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

.tile img {
  width: 100%;
  aspect-ratio: 1;
  object-fit: cover;
}

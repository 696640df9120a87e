.results {
  height: min(480px, 60dvh);
  overflow-y: auto;
}

.grid {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(128px, 1fr));
  gap: var(--mantine-spacing-xs);
  padding: 4px;
}

.tile {
  display: flex;
  flex-direction: column;
  gap: var(--mantine-spacing-xs);
  padding: 6px;
  border-radius: var(--mantine-radius-lg);
  overflow-wrap: anywhere;
}

.tile:hover {
  background: var(--color-surfaceAlt);
}

.thumbnail {
  display: grid;
  place-items: center;
  width: 100%;
  aspect-ratio: 4 / 3;
  overflow: hidden;
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

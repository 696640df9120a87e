.list {
  max-height: clamp(400px, 48dvh + 80px, 720px);
  margin: -8px -12px;
  overflow-y: auto;
}

.row {
  display: flex;
  gap: var(--mantine-spacing-md);
  align-items: center;
  padding: var(--mantine-spacing-sm) var(--mantine-spacing-md);
  border-radius: var(--mantine-radius-md);
  color: inherit;
  text-decoration: none;
  overflow-wrap: anywhere;
}

.row:hover {
  background: var(--color-hover);
}

.list .row:focus-visible {
  outline-offset: -2px;
}

.iconTile {
  display: grid;
  flex: none;
  place-items: center;
  width: 40px;
  height: 40px;
  border-radius: var(--mantine-radius-md);
  background: var(--tint-accent);
}

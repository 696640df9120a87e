.iconTile {
  display: grid;
  place-items: center;
  width: 56px;
  height: 56px;
  margin-bottom: var(--mantine-spacing-xs);
  border-radius: 50%;
  background: var(--color-surfaceAlt);
  color: var(--color-textMuted);
}

.iconTile[data-success] {
  background: var(--tint-success);
  color: var(--color-success);
}

.message {
  text-wrap: balance;
}

.card {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--mantine-spacing-lg);
  padding: 20px;
}

.card[data-drop-target] {
  outline: 2px dashed var(--color-accent);
  outline-offset: -2px;
  background: var(--tint-accent);
}

.iconTile {
  display: grid;
  place-items: center;
  width: 48px;
  height: 48px;
  border-radius: var(--mantine-radius-md);
  background: var(--tint-accent);
  color: var(--color-accent);
}

.description {
  text-wrap: balance;
  flex: 1 1 280px;
}

.row {
  display: flex;
  gap: 12px;
  padding: 12px 16px;
  color: inherit;
  text-decoration: none;
}

.item + .item {
  border-top: 1px solid var(--color-border);
}

a.row:hover {
  background: var(--color-hover);
}

.item a.row:focus-visible {
  outline-offset: -2px;
}

.icon {
  display: grid;
  flex: none;
  place-items: center;
  width: 36px;
  height: 36px;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

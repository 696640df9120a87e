.overlay {
  position: fixed;
  inset: 6px;
  z-index: var(--mantine-z-index-overlay);
  display: grid;
  place-items: end center;
  padding: 48px;
  border: 2px dashed var(--color-accent);
  border-radius: var(--mantine-radius-lg);
  background: var(--tint-accent);
  pointer-events: none;
}

.label {
  display: flex;
  align-items: center;
  gap: 10px;
  padding: 14px 20px;
  border-radius: var(--mantine-radius-lg);
  background: var(--color-accent);
  color: var(--color-onAccent);
  font-weight: 700;
}

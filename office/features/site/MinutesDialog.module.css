.layout {
  display: grid;
  grid-template: minmax(0, 1fr) / minmax(0, 1fr) clamp(200px, 28%, 290px);
  gap: var(--mantine-spacing-xl);
  height: calc(90dvh - 108px);
}

.document {
  overflow: hidden;
  border-radius: var(--mantine-radius-md);
  background: var(--color-surfaceAlt);
}

.details {
  padding: 4px;
  overflow-y: auto;
}

.value {
  white-space: pre-wrap;
}

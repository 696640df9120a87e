/* Keeps the Save button in view. */
.header {
  position: sticky;
  top: 0;
  z-index: 2;
  margin-block: -10px;
  padding-block: 10px;
  background: var(--color-background);
}

.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--mantine-spacing-md);
}

@media (width >= 1100px) {
  .columns {
    grid-template-columns: minmax(0, 3fr) minmax(0, 2fr);
  }
}

.header {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--mantine-spacing-md);
  min-height: 38px;
}

.heading {
  flex: 1 1 240px;
  min-width: 0;
}

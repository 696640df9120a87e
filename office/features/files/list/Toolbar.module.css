.toolbar {
  position: sticky;
  top: 0;
  z-index: 2;
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--mantine-spacing-sm);
  min-height: 52px;
  margin-block: -8px;
  padding-block: 8px;
  background: var(--color-background);
}

.title {
  display: flex;
  flex: 1 1 120px;
  align-items: center;
  gap: 4px;
  min-width: 0;
}

.title h2 {
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.controls {
  display: flex;
  flex: 0 1 auto;
  gap: var(--mantine-spacing-sm);
  min-width: 0;
}

.controls > * {
  flex-shrink: 0;
}

.controls > .search {
  flex: 0 1 220px;
  min-width: 0;
}

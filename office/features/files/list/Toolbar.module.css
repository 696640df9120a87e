.toolbar {
  container-type: inline-size;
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
  flex: 1000 1 120px;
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
  flex: 1 1 auto;
  justify-content: end;
  gap: var(--mantine-spacing-sm);
  min-width: 0;
}

.controls > * {
  flex-shrink: 0;
}

.controls > .search {
  flex: auto;
  width: 220px;
  min-width: 0;
}

.optionalLabel {
  padding-inline: 6px 2px;
  font-weight: 600;
}

@container (width < 760px) {
  .optionalLabel {
    display: none;
  }
}

.summary {
  display: flex;
  overflow: hidden;
}

.summary .tile {
  display: flex;
  flex: 1;
  flex-direction: column;
  padding: 12px 14px;
  outline-offset: -4px;
  color: var(--color-textMuted);
  font-size: var(--mantine-font-size-xs);
}

.tile + .tile {
  border-left: 1px solid var(--color-border);
}

.tile strong {
  color: var(--color-text);
  font-size: 24px;
  font-weight: 800;
  line-height: 30px;
}

.tile:disabled {
  cursor: default;
}

.tile:enabled:hover {
  background: var(--color-hover);
}

.summary .tile[aria-pressed='true'] {
  box-shadow: inset 0 -3px var(--color-accent);
}

.summary {
  display: flex;
  gap: var(--mantine-spacing-md);
  align-items: center;
}

.text,
.detail {
  display: -webkit-box;
  overflow: hidden;
  overflow-wrap: anywhere;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
}

.number {
  margin-right: 2px;
  color: var(--color-textMuted);
}

.detail {
  color: var(--color-textMuted);
  font-size: var(--mantine-font-size-xs);
  font-weight: 400;
  -webkit-line-clamp: 1;
}

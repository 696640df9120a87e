.details {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(220px, 1fr));
  gap: 16px 24px;
  margin: 0;
}

.details dt {
  color: var(--color-textMuted);
  font-size: 12.5px;
  font-weight: 600;
}

.details dd {
  margin: 0;
  overflow-wrap: anywhere;
  white-space: pre-line;
}

.details {
  display: flex;
  flex-wrap: wrap;
  gap: 16px 56px;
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

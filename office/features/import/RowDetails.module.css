.list {
  display: grid;
  gap: 2px;
  margin: 0;
  padding: 6px 14px 10px 60px;
  list-style: none;
  overflow-wrap: anywhere;
  white-space: pre-line;
}

.list strong {
  margin-right: 4px;
  font-weight: 600;
}

.list del,
.list em {
  color: var(--color-textMuted);
}

.list ins {
  color: var(--color-accent);
  font-weight: 600;
  text-decoration: none;
}

.error {
  color: var(--color-danger);
}

.card {
  flex: 0 1 340px;
  margin-left: auto;
  padding: 10px 16px;
}

.card dl,
.card dd {
  margin: 0;
}

.row {
  display: flex;
  justify-content: space-between;
  gap: var(--mantine-spacing-md);
  padding: 4px 0;
  font-variant-numeric: tabular-nums;
}

.row[data-emphasized] {
  font-size: 16px;
  font-weight: 700;
}

.row + .row[data-emphasized] {
  margin-top: 4px;
  padding-top: 8px;
  border-top: 1px solid var(--color-border);
}

.card {
  position: relative;
  container-type: inline-size;
  /* The header stays visible, and the horizontal scroll bar within reach. */
  max-height: max(360px, 100vh - 270px);
  overflow: auto;
}

.table {
  width: 100%;
  border-spacing: 0;
  font-size: 13px;
}

.table th,
.table td {
  padding: 8px 10px;
  background: var(--color-surface);
  text-align: left;
}

.table thead th {
  position: sticky;
  top: 0;
  z-index: 1;
  border-bottom: 1px solid var(--color-border);
  color: var(--color-textMuted);
  font-size: 12px;
  vertical-align: top;
}

.header {
  max-width: 220px;
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.row > * {
  height: 40px;
}

.row:not(:first-child) > * {
  border-top: 1px solid var(--color-border);
}

.table .rowNumber {
  width: 48px;
  padding-left: 14px;
  color: var(--color-textMuted);
  font-size: 12px;
  font-variant-numeric: tabular-nums;
}

.row .rowNumber {
  font-weight: 400;
}

.cell {
  display: -webkit-box;
  width: max-content;
  max-width: 280px;
  overflow: hidden;
  white-space: pre-line;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 4;
}

.table td[data-skipped] {
  color: var(--color-textMuted);
}

.table td[data-invalid] {
  background: var(--tint-danger);
}

.table .outcome {
  position: sticky;
  right: 0;
  width: 0;
  padding-block: 4px;
  padding-right: 14px;
  box-shadow: inset 1px 0 var(--color-border);
  text-align: right;
  white-space: nowrap;
}

.outcome strong {
  display: block;
  font-variant-numeric: tabular-nums;
}

.table .details {
  padding: 0;
}

/* The details stay in view while the cells scroll sideways. */
.details > * {
  position: sticky;
  left: 0;
  width: 100cqw;
}

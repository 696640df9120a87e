.card {
  position: relative;
  overflow-x: auto;
}

.table {
  width: 100%;
  border-collapse: collapse;
}

.table th,
.table td {
  padding: 8px 14px;
  text-align: left;
}

.table th {
  color: var(--color-textMuted);
  font-size: 12px;
  font-weight: 700;
  white-space: nowrap;
}

.table td {
  height: 56px;
  border-top: 1px solid var(--color-border);
}

.table td[data-primary] {
  min-width: 112px;
  font-weight: 700;
  overflow-wrap: anywhere;
}

.table td[data-primary] > a {
  display: block;
  color: inherit;
  text-decoration: none;
}

.table [data-numeric] {
  font-variant-numeric: tabular-nums;
  text-align: right;
  white-space: nowrap;
}

.table tr[data-linked]:hover {
  background: var(--color-hover);
  cursor: pointer;
}

@media (width < 1024px) {
  .table [data-optional] {
    display: none;
  }
}

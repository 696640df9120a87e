.card {
  --number-width: 40px;

  position: relative;
  overflow-x: auto;
}

.table {
  width: 100%;
  border-collapse: collapse;
  table-layout: fixed;
  line-height: 20px;
}

.table th {
  padding: 8px 10px;
  color: var(--color-textMuted);
  font-size: 12px;
  font-weight: 700;
  text-align: left;
  white-space: nowrap;
}

.table td {
  padding: 2px;
  vertical-align: top;
}

.row {
  border-top: 1px solid var(--color-border);
}

.table [data-column='number'] {
  width: var(--number-width);
  padding: 10px 0;
  color: var(--color-textMuted);
  text-align: center;
}

.table [data-column='kind'] {
  width: 156px;
}

.table [data-column='qty'] {
  width: 84px;
  text-align: right;
}

.table [data-column='unitPrice'],
.table [data-column='amount'] {
  width: 128px;
  text-align: right;
}

.table td[data-column='amount'] {
  padding: 10px 10px 10px 0;
  font-variant-numeric: tabular-nums;
  overflow-wrap: anywhere;
}

.table [data-column='actions'] {
  width: 84px;
  padding: 8px 0 0;
  line-height: 0;
}

.input,
.growingCell::after {
  width: 100%;
  min-height: 36px;
  padding: 8px;
  border: 0;
  border-radius: var(--mantine-radius-sm);
  background: none;
  color: inherit;
  font: inherit;
  text-align: inherit;
}

input.input {
  font-variant-numeric: tabular-nums;
}

select.input {
  padding-inline: 4px 0;
  text-overflow: ellipsis;
  cursor: pointer;
}

.row:not(:hover, :focus-within) select.input {
  padding-left: 8px;
  appearance: none;
}

.input::placeholder {
  color: var(--color-textMuted);
}

.input option {
  background: var(--color-surface);
}

.input:hover {
  background: var(--color-hover);
}

.input:focus {
  outline: 2px solid var(--color-accent);
  outline-offset: -1px;
}

.input[aria-invalid='true'] {
  outline: 1px solid var(--color-danger);
}

.input[aria-invalid='true']:focus {
  outline-width: 2px;
}

/* A hidden copy of the text shares the textarea's grid cell, and gives it its height without a measurement. */
.growingCell {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
}

.growingCell::after {
  content: attr(data-text) ' ';
  visibility: hidden;
}

.growingCell::after,
.growingCell textarea {
  grid-area: 1 / 1;
  box-sizing: border-box;
  overflow: hidden;
  overflow-wrap: break-word;
  white-space: pre-wrap;
  resize: none;
}

.button {
  width: 26px;
  height: 24px;
  padding: 4px 5px;
  border: 0;
  border-radius: var(--mantine-radius-sm);
  background: none;
  color: var(--color-textMuted);
  cursor: pointer;
}

.button:hover {
  background: var(--color-surfaceAlt);
  color: var(--color-text);
}

@media (hover: hover) {
  .row:not(:hover, :focus-within) .button {
    opacity: 0;
  }
}

.table .notices {
  padding: 0 10px 10px;
}

.error {
  color: var(--color-danger);
  font-size: var(--mantine-font-size-xs);
}

.conflictText {
  flex: 1 1 240px;
  min-width: 0;
  white-space: pre-wrap;
}

.footer {
  padding: 4px 0 4px var(--number-width);
  border-top: 1px solid var(--color-border);
}

@media (width < 1024px) {
  .card {
    --number-width: 28px;
  }

  .table {
    font-size: 13px;
  }

  .table [data-column='kind'] {
    width: 108px;
  }

  .table [data-column='qty'] {
    width: 58px;
  }

  .table [data-column='unitPrice'] {
    width: 96px;
  }

  .table [data-column='amount'] {
    width: 104px;
  }

  .table [data-column='actions'] {
    width: 80px;
  }
}

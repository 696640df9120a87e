.card {
  container-type: inline-size;
  overflow: clip;
}

.table {
  width: 100%;
  border-spacing: 0;
  table-layout: fixed;
}

.table th,
.table td {
  padding: 0 8px;
  overflow: hidden;
  text-align: left;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.table th {
  height: 36px;
  color: var(--color-textMuted);
  font-size: 12px;
}

.table td {
  height: 54px;
  border-top: 1px solid var(--color-border);
}

.table tbody tr:hover {
  background: var(--color-hover);
}

.table tbody tr[data-selected] {
  background: var(--tint-accent);
}

.table .control {
  width: 40px;
  padding-right: 0;
  text-overflow: clip;
}

.table .control:first-child {
  padding-left: 14px;
}

.table .control:last-child {
  padding-left: 2px;
  line-height: 0;
}

.date {
  width: 104px;
}

.author {
  width: 96px;
}

.table .size {
  width: 88px;
  font-variant-numeric: tabular-nums;
  text-align: right;
}

.table .link {
  display: flex;
  align-items: center;
  gap: 8px;
  height: 53px;
  border-radius: var(--mantine-radius-md);
  outline-offset: -2px;
  color: inherit;
  line-height: 1.3;
  text-decoration: none;
  user-select: none;
  /* The sticky toolbar must not cover the focus. */
  scroll-margin: 72px;
}

.link > :not(.text, .name) {
  flex-shrink: 0;
}

.text {
  display: grid;
  min-width: 0;
}

.name {
  display: -webkit-box;
  overflow: hidden;
  font-weight: 700;
  white-space: normal;
  overflow-wrap: anywhere;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
}

.text[data-has-details] .name {
  word-break: break-all;
  -webkit-line-clamp: 1;
}

.details {
  overflow: hidden;
  color: var(--color-textMuted);
  font-size: var(--mantine-font-size-xs);
  text-overflow: ellipsis;
}

@container (width < 680px) {
  .author,
  .size {
    display: none;
  }
}

@container (width < 460px) {
  .date {
    display: none;
  }
}

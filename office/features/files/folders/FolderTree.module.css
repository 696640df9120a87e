.tree {
  position: sticky;
  top: 12px;
  display: grid;
  grid-template: minmax(0, auto) auto / minmax(0, 1fr);
  gap: var(--mantine-spacing-sm);
  max-height: calc(100vh - 24px);
}

.tree ul {
  margin: 0;
  padding: 0;
  list-style: none;
}

.card {
  overflow-y: auto;
}

.row {
  display: flex;
  align-items: center;
  min-height: 46px;
  border-top: 1px solid var(--color-border);
}

.card > .row:first-child {
  border-top: none;
}

.row:hover {
  background: var(--color-hover);
}

.row:has([aria-current]) {
  background: var(--tint-accent);
}

.row .link {
  display: flex;
  flex: 1;
  align-items: center;
  align-self: stretch;
  gap: 10px;
  min-width: 0;
  padding-right: 8px;
  border-radius: var(--mantine-radius-lg);
  outline-offset: -2px;
  color: inherit;
  font-weight: 600;
  text-decoration: none;
}

.row .link[aria-current] {
  color: var(--color-accent);
}

.link span {
  display: -webkit-box;
  overflow: hidden;
  line-height: 1.25;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
}

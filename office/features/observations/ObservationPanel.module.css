.inner {
  justify-content: flex-end;
}

.content {
  display: flex;
  flex-direction: column;
  height: 100dvh;
  /* Keeps a focused control clear of the sticky header and actions. */
  scroll-padding-block: 80px;
}

.body {
  display: flex;
  flex: 1 0 auto;
  flex-direction: column;
  gap: var(--mantine-spacing-lg);
  padding-bottom: 0;
}

.actions {
  position: sticky;
  bottom: 0;
  margin: auto calc(-1 * var(--mantine-spacing-xl)) 0;
  padding: var(--mantine-spacing-md) var(--mantine-spacing-xl);
  border-top: 1px solid var(--color-border);
  background: var(--color-surface);
}

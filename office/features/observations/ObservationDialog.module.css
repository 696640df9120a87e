.inner {
  justify-content: flex-end;
}

.content {
  display: flex;
  flex-direction: column;
  height: 100dvh;
}

.body {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 0;
  padding: 0;
}

.actions {
  padding: var(--mantine-spacing-md) var(--mantine-spacing-xl);
  border-top: 1px solid var(--color-border);
}

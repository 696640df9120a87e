.toast {
  position: fixed;
  bottom: 24px;
  left: 50%;
  z-index: var(--mantine-z-index-max);
  display: flex;
  align-items: center;
  gap: 10px;
  width: max-content;
  max-width: min(560px, 90vw);
  padding: 12px 16px;
  border-radius: var(--mantine-radius-lg);
  background: var(--color-text);
  box-shadow: var(--mantine-shadow-md);
  color: var(--color-surface);
  overflow-wrap: anywhere;
  transform: translateX(-50%);
}

.toast .action {
  flex-shrink: 0;
  padding: 2px 6px;
  font-weight: 700;
  text-decoration: underline;
}

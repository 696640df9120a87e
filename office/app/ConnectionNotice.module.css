.notice {
  position: fixed;
  top: 0;
  left: 50%;
  z-index: var(--mantine-z-index-max);
  display: flex;
  align-items: center;
  gap: 8px;
  width: max-content;
  padding: 5px 16px;
  border-radius: 0 0 var(--mantine-radius-md) var(--mantine-radius-md);
  background: var(--color-warning);
  color: var(--color-onAccent);
  font-size: var(--mantine-font-size-xs);
  font-weight: 600;
  transform: translateX(-50%);
}

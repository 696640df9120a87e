.message {
  display: flex;
  gap: 10px;
  padding: 10px 12px;
  border-radius: var(--mantine-radius-md);
  line-height: 20px;
}

.content {
  flex: 1;
  min-width: 0;
}

.badge {
  display: inline-block;
  flex-shrink: 0;
  padding: 3px 8px;
  border-radius: var(--mantine-radius-full);
  font-size: 11px;
  font-weight: 700;
  line-height: 14px;
  vertical-align: middle;
  white-space: nowrap;
}

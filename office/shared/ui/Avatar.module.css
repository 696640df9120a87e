.avatar {
  display: inline-grid;
  flex-shrink: 0;
  place-items: center;
  border: 1px solid var(--color-border);
  border-radius: 50%;
  background: var(--color-surfaceAlt);
  color: var(--color-textMuted);
  font-weight: 700;
  line-height: 1;
}

.bar {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: var(--mantine-spacing-md);
  border-bottom: 1px solid var(--color-border);
}

.tabs {
  display: flex;
}

.tab {
  display: flex;
  align-items: center;
  gap: 8px;
  height: 44px;
  margin-bottom: -1px;
  padding-inline: 18px;
  border-bottom: 2px solid transparent;
  color: var(--color-textMuted);
  font-weight: 600;
  text-decoration: none;
}

.tab:hover {
  color: var(--color-text);
}

.tab[aria-current] {
  border-color: var(--color-accent);
  color: var(--color-text);
}

@media (width < 1024px) {
  .bar {
    flex-direction: column-reverse;
    align-items: flex-start;
    gap: 0;
  }
}

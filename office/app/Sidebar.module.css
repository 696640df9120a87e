.sidebar {
  position: sticky;
  top: 0;
  display: flex;
  flex: 0 0 212px;
  flex-direction: column;
  gap: 2px;
  height: 100vh;
  padding: 16px 10px;
  overflow-y: auto;
  border-right: 1px solid var(--color-border);
  background: var(--color-surface);
}

.brand {
  display: flex;
  align-items: center;
  gap: 10px;
  padding: 9px 10px 22px;
  font-size: 17px;
  font-weight: 800;
}

.link {
  display: flex;
  flex-shrink: 0;
  align-items: center;
  gap: 10px;
  min-height: 38px;
  padding: 4px 10px;
  border-radius: var(--mantine-radius-md);
  color: var(--color-textMuted);
  font-weight: 600;
  text-decoration: none;
}

.link > span:last-child {
  max-width: 100%;
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.link:hover {
  background: var(--color-surfaceAlt);
}

.link[aria-current] {
  background: var(--tint-accent);
  color: var(--color-accent);
}

.account {
  margin-top: auto;
}

@media (width < 1024px) {
  .sidebar {
    flex-basis: 96px;
    padding-inline: 6px;
  }

  .brand {
    justify-content: center;
  }

  .brand > span {
    display: none;
  }

  .link {
    flex-direction: column;
    gap: 2px;
    padding: 8px 2px;
    font-size: 11px;
  }
}

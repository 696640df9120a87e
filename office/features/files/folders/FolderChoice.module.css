.options {
  max-height: 40vh;
  overflow-y: auto;
}

.option {
  display: flex;
  align-items: center;
  gap: 10px;
  min-height: 44px;
  padding: 6px 14px;
  cursor: pointer;
}

.option + .option {
  border-top: 1px solid var(--color-border);
}

.option:has(:checked) {
  background: var(--tint-accent);
}

.option > span {
  flex: 1;
  font-weight: 600;
  overflow-wrap: anywhere;
}

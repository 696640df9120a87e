.grid {
  display: grid;
  margin: 0;
  padding: 0;
  list-style: none;
  user-select: none;
}

.grid li {
  position: relative;
  border-radius: var(--mantine-radius-md);
}

.grid a {
  display: block;
  height: 100%;
  border-radius: inherit;
  /* The sticky toolbar must not cover the focus. */
  scroll-margin: 72px;
}

.grid li[data-selected] a {
  padding: 4px;
  background: var(--color-accent);
}

.checkbox {
  position: absolute;
  top: 8px;
  left: 8px;
}

@media (hover: hover) {
  .grid:not([data-selecting]) li:not(:hover, :focus-within) .checkbox {
    opacity: 0;
  }
}

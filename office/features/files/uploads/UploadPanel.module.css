.panel {
  position: fixed;
  right: 20px;
  bottom: 20px;
  /* Above the page, and below its dialogs. */
  z-index: 150;
  width: 400px;
  overflow: hidden;
}

.header {
  display: flex;
  align-items: center;
  gap: 4px;
  min-height: 56px;
  padding: 8px 10px 8px 14px;
}

.rowText {
  flex: 1;
  min-width: 0;
  overflow-wrap: anywhere;
}

.allConflicts {
  padding: 10px 14px 12px;
  border-top: 1px solid var(--color-border);
  background: var(--tint-warning);
}

.scroller {
  max-height: min(320px, 40vh);
  overflow-y: auto;
  outline-offset: -2px;
}

.scroller ul {
  position: relative;
  margin: 0;
  padding: 0;
}

.scroller li {
  position: absolute;
  display: flex;
  align-items: center;
  gap: 10px;
  width: 100%;
  padding: 8px 10px 8px 14px;
  border-top: 1px solid var(--color-border);
}

.footer {
  padding: 8px 10px;
  border-top: 1px solid var(--color-border);
}

.code {
  display: block;
  width: max-content;
  max-width: 110px;
  color: var(--color-textMuted);
  font-size: 13px;
  font-weight: 700;
}

.preview {
  display: flex;
  align-items: center;
  justify-content: center;
  height: 112px;
  padding: var(--mantine-spacing-lg);
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-md);
  /* The paper of a PDF, in both themes. */
  background: white;
  color: black;
  text-align: center;
}

.preview[data-empty] {
  border-style: dashed;
  background: none;
}

.preview img {
  max-width: 100%;
  max-height: 100%;
}

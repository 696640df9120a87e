/* A section or a dialog is a card already. */
:global(.mantine-Paper-root) .card {
  border: none;
  background: none;
}

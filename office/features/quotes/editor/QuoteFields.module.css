.fields {
  display: grid;
  grid-template-columns: minmax(0, 1fr) 106px 140px 116px repeat(3, 84px);
  gap: var(--mantine-spacing-sm);
}

.fields input {
  text-overflow: ellipsis;
}

@media (width < 1260px) {
  .fields {
    grid-template-columns: repeat(3, minmax(0, 1fr));
  }

  .fields > :first-child {
    grid-column: 1 / -1;
  }
}

.overview {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--mantine-spacing-md);
}

@media (width >= 1100px) {
  .overview {
    grid-template-columns: minmax(0, 1fr) 280px;
  }
}

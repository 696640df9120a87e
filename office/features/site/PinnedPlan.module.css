/* A plan can have hundreds of pins, each of which is a tab stop. */
.skipButton {
  position: absolute;
  z-index: 2;
}

.skipButton:not(:focus) {
  clip-path: inset(50%);
}

.pin {
  padding: 0;
  border: 0;
  background: none;
  cursor: pointer;
}

/* A plan is white in both schemes. */
.pin:focus-visible {
  border-radius: var(--mantine-radius-sm);
  outline: 2px solid black;
  outline-offset: 2px;
}

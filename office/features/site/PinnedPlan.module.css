/* A plan can have hundreds of pins, each of which is a tab stop. */
.skipButton {
  position: absolute;
  z-index: 2;
}

.skipButton:not(:focus) {
  clip-path: inset(50%);
}

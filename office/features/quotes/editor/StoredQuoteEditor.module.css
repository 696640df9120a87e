/* Beside the buttons, the label would wrap the title and move the form at the first keystroke. */
@media (width < 1024px) {
  .unsavedLabel {
    position: absolute;
    top: 38px;
    right: 0;
  }
}

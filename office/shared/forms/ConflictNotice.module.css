.value {
  white-space: pre-line;
}

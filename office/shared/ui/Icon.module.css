.icon {
  flex-shrink: 0;
  vertical-align: middle;
}

.list {
  margin: 0;
  padding: 0;
  overflow: hidden;
  list-style: none;
}

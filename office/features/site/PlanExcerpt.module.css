.excerpt {
  position: relative;
  height: 150px;
  overflow: hidden;
  border: 1px solid var(--color-border);
  border-radius: var(--mantine-radius-lg);
  background: white;
}

.excerpt > img,
.excerpt > span {
  position: absolute;
  top: 62%;
  left: 50%;
}

.excerpt > img {
  width: 700px;
}

.excerpt > span {
  translate: -50% -100%;
}

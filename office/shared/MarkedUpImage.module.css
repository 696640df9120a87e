.frame,
.failure {
  position: relative;
  display: grid;
  width: 100%;
  height: 100%;
  place-items: center;
}

.frame > * {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
}

.frame > svg {
  pointer-events: none;
}

.marker {
  display: block;
  width: 30px;
  height: 37px;
  overflow: visible;
}

.marker path {
  stroke: white;
  stroke-width: 1.5;
  stroke-linejoin: round;
}

:is(a:hover, a:focus-visible, [aria-current='true']) > .marker path {
  stroke: black;
  stroke-width: 3;
}

.marker text {
  fill: white;
  font-weight: 700;
  text-anchor: middle;
  dominant-baseline: central;
}

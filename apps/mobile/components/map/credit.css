/* MapLibre's own credit is dark on half-clear white, whichever the theme. */
.map-credit {
  background: light-dark(#fcfbffd9, #121418d9) !important;
  border-top-left-radius: 6px;
  font-size: 10px;
  line-height: 16px;
}

.map-credit a {
  color: inherit !important;
}

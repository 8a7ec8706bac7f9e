/* A field's frame shows its focus, as on a tablet. */
input:not([role='searchbox']) {
  outline: none;
}

li:has(> .large) {
  grid-column: 1 / -1;
}

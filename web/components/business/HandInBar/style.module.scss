// A field that takes the focus must not end up beneath the bar.
html:has(.bar) {
  scroll-padding-bottom: 6rem;
}

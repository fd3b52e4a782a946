.text {
  display: block;
  min-width: 0;
  overflow-wrap: anywhere;

  > * + * {
    margin-top: 0.4em;
  }

  p {
    white-space: pre-wrap;
  }

  p:empty {
    min-height: 0.75em;
  }

  :is(h1, h2, h3, h4, h5, h6) {
    font-size: 1.15em;
    font-weight: 600;
  }

  :is(ul, ol) {
    padding-left: 1.7em;
    list-style: revert;
  }

  a {
    color: var(--link);
    text-decoration: underline;
  }

  img {
    max-width: 100%;
    height: auto;
    border-radius: var(--radius);
  }

  blockquote {
    padding-left: 0.9em;
    border-left: 2px solid var(--border);
  }

  pre {
    padding: 0.6em 0.9em;
    border-radius: var(--radius);
    background: var(--default);
    white-space: pre-wrap;
  }

  table {
    display: block;
    overflow-x: auto;
    overflow-wrap: normal;
  }

  :is(th, td) {
    padding: 0.3em 0.6em;
    border: 1px solid var(--border);
  }
}

.form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-4);
}

/* A link-like button, lined up with the text above it. */
.form > .action-plain {
  justify-self: start;
  margin: calc(-1 * var(--space-2)) calc(-1 * var(--space-3));
  text-align: start;
}

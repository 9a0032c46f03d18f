.form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-4);
}

/* A link-like button, lined up with the text above it. */
.form > ion-button.look-plain {
  justify-self: start;
  width: auto;
  margin: calc(-1 * var(--space-2)) calc(-1 * var(--space-3));
  text-align: start;
}

.phone {
  display: flex;
  flex-direction: column;
  gap: 6px;
  align-items: center;

  iframe {
    box-sizing: content-box;
    flex: 1;
    width: var(--phone-width, 375px);
    max-width: calc(100vw - 52px);
    min-height: 0;
    border: 10px solid #0b1026;
    border-radius: 34px;
    outline: 1px solid var(--outline);
    background: var(--ground);
  }
  a {
    padding: 3px 12px;
    border-radius: var(--radius);
    background: var(--surface);
    color: var(--accent);
    font-size: 0.875rem;
  }
}

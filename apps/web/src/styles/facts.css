.facts {
  display: grid;
  gap: 0.75em;

  > div {
    display: flex;
    gap: 0.75em;
  }

  dt {
    position: relative;
    display: flex;
    padding-top: 0.1em;
    color: var(--text-muted);
  }

  dd {
    min-width: 0;
    font-weight: 600;
  }

  .link {
    display: table;
    margin-top: var(--space-xs);
  }
}

/* The dot hangs in the date's margin, so it is cut off when the time starts a line. */
.when {
  --dot: 0.55em;

  display: block;
  overflow: hidden;

  > time {
    margin-right: var(--dot);
  }

  > span {
    display: inline-block;
    margin-left: calc(-1 * var(--dot));
  }

  .dot {
    display: inline-block;
    width: var(--dot);
    white-space: pre;
  }
}

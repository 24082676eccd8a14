/* The main action, always under the thumb. */
.dock {
  position: sticky;
  bottom: 0;
  z-index: 2;
  padding: var(--space-md) var(--space-lg);
  border-radius: var(--radius-lg) var(--radius-lg) 0 0;
  background: var(--surface);
  box-shadow: 0 0 0 1px var(--line);

  &:empty {
    display: none;
  }
}

.next-ride {
  display: flex;
  flex-wrap: wrap;
  column-gap: var(--space-md);
  margin-bottom: var(--space-sm);
  font: var(--font-small);

  > bdi {
    flex: 1 1 5em;
    overflow: hidden;
    color: var(--text-muted);
    text-overflow: ellipsis;
    white-space: nowrap;
  }
}

.catch-up {
  display: grid;
  gap: var(--space-sm);
  outline: 0;

  h2 {
    padding-right: var(--space-xxl);
    text-wrap: balance;
  }

  p {
    color: var(--text-muted);
    font: var(--font-small);
  }

  .button {
    margin-top: var(--space-xs);
  }
}

.close {
  position: absolute;
  top: 0;
  right: 2px;
  display: grid;
  place-content: center;
  width: var(--target-standard);
  height: var(--target-standard);
  color: var(--text-muted);
}

.arrivals {
  display: grid;
  grid-template-columns: 1fr 1fr;
  gap: var(--space-sm);

  b {
    font: var(--font-figure);
    font-size: min(1.5rem, 8vw);
    letter-spacing: var(--tracking-figure);
  }

  :first-child > dd > b {
    color: var(--viewer);
  }

  time {
    display: inline-block;
    color: var(--text-muted);
    font: var(--font-small);
  }
}

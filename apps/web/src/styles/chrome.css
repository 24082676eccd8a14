/* What the ride page and the site's small pages share. */
.masthead {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: var(--space-sm);
  padding-inline: var(--space-lg);

  .brand {
    min-height: var(--target-standard);
  }
}

.extras a {
  display: flex;
  align-items: center;
  gap: var(--space-md);
  min-height: var(--target-riding);
  padding-block: var(--space-sm);
  border-top: 1px solid var(--line);
  font: var(--font-body-strong);

  .icon {
    color: var(--text-muted);
  }

  &:hover {
    text-decoration: underline;
  }
}

.footer {
  display: flex;
  align-items: center;
  justify-content: space-between;
  margin: auto var(--space-lg) 0;
  padding-block: var(--space-xs);
  border-top: 1px solid var(--line);
  color: var(--text-muted);
  font: var(--font-small);

  a {
    flex: none;
    padding: 14px 0 14px var(--space-lg);
    text-decoration: underline;
    text-underline-offset: 4px;
  }
}

.refusal {
  max-width: 30rem;
  margin: auto;

  main {
    display: grid;
    gap: var(--space-md);
    padding: 10svh var(--space-lg) var(--space-xl);
  }

  /* The lamp is out. */
  .night-road {
    margin-bottom: var(--space-md);
    border-radius: var(--radius-lg);
    background: var(--surface);
    fill: var(--outline);
  }

  p {
    color: var(--text-muted);
  }
}

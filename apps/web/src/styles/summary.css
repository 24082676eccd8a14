.tag {
  display: flex;
  align-items: center;
  gap: var(--space-sm);
  padding: var(--space-xs) var(--space-sm);
  border-radius: var(--radius-sm);
  background: var(--surface-strong);
  color: var(--text);
  white-space: nowrap;
}

.live .tag {
  background: var(--lamp);
  color: var(--on-lamp);

  &::before {
    content: '';
    width: 6px;
    height: 6px;
    margin-left: 2px;
    border-radius: 50%;
    background: currentcolor;
    box-shadow: 0 0 0 3px #fff5;
  }
}

.summary {
  position: relative;
  display: grid;
  gap: var(--space-md);
  padding: var(--space-lg);
  overflow: hidden;
  background: var(--surface);
}

h1.long {
  font: var(--font-title);
  letter-spacing: var(--tracking-title);
}

.trouble {
  display: flex;
  align-items: center;
  gap: var(--space-md);
  min-height: var(--target-standard);
  line-height: 1.25rem;

  /* Out of the flow, yet still a live region. */
  &:empty {
    position: absolute;
  }

  span {
    display: block;
    font: var(--font-small);

    @media (max-width: 17em) {
      position: absolute;
      clip-path: inset(50%);
    }
  }
}

/* Trouble takes the masthead's place, so that it moves nothing and never scrolls away. */
.masthead:has(.trouble p) {
  position: sticky;
  top: 0;
  z-index: 3;
  background: var(--amber);
  color: var(--on-amber);

  > :not(.trouble) {
    display: none;
  }
}

.statement {
  font: var(--font-title);
  letter-spacing: var(--tracking-title);

  + .aside {
    margin-top: var(--space-xs);
  }
}

.cancelled .statement {
  color: var(--lamp-text);
}

.neverStarted .statement {
  color: var(--amber-text);
}

.countdown,
.whereabouts {
  color: var(--text-muted);

  b {
    color: var(--text);
    font: var(--font-figure);
    font-variant-numeric: tabular-nums;
    letter-spacing: var(--tracking-figure);
  }
}

.countdown {
  .label {
    display: block;
  }

  > span:not(:last-child) {
    margin-right: var(--space-sm);
  }

  b {
    font-size: min(2.75rem, 13vw);
    line-height: 1.1;
  }
}

.whereabouts strong {
  display: inline-block;
  color: var(--text);
}

.lane {
  display: block;
  width: calc(100% - 8px);
  height: var(--space-xl);
  margin-inline: 4px;
  overflow: visible;
  color: var(--lamp);
  stroke-width: 4;

  circle {
    fill: currentcolor;
    stroke: var(--surface);
  }
}

.stale .lane {
  color: var(--outline);
}

.lane-ridden {
  stroke: var(--outline);
}

.lane-ahead {
  stroke: currentcolor;
  stroke-dasharray: 12 8;
}

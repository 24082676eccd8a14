.typed {
  overflow: hidden;
  white-space: pre-line;
}

.latest {
  position: absolute;
  inset: var(--space-sm) var(--space-sm) auto;
  z-index: 1;

  a {
    display: grid;
    grid-template-columns: auto minmax(0, 1fr);
    align-items: center;
    column-gap: var(--space-md);
    padding: var(--space-sm) var(--space-md);
    border-radius: var(--radius-md);
    background: var(--lifted);
    box-shadow: var(--lift);
  }

  .icon {
    grid-row: span 2;
    color: var(--lamp-text);
  }
}

.latest-text {
  display: -webkit-box;
  overflow: hidden;
  font: var(--font-body-strong);
  line-height: 1.375rem;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 3;
}

@media (max-height: 40em) {
  .latest-text {
    -webkit-line-clamp: 2;
  }
}

@media (max-width: 17em) {
  .latest a {
    display: block;
  }

  .latest .icon {
    display: none;
  }

  .latest-text {
    font: var(--font-small-strong);
  }

  .latest .aside {
    display: block;
    font-size: 0.75rem;
    line-height: 1rem;
  }
}

@media (prefers-reduced-motion: no-preference) {
  .arriving {
    animation:
      drop-in 0.25s ease-out,
      light-up 4s ease-in;
  }
}

@keyframes drop-in {
  from {
    translate: 0 -8px;
  }
}

@keyframes light-up {
  from {
    background: var(--lamp-wash);
    box-shadow: 0 0 0 2px var(--lamp);
  }
}

.late {
  color: var(--amber-text);
}

.feed {
  h2 {
    scroll-margin-top: var(--space-lg);
  }

  > p {
    margin-top: var(--space-sm);
  }

  li {
    display: block;
    padding-block: var(--space-md);

    + li {
      border-top: 1px solid var(--line);
    }

    &:last-child {
      padding-bottom: 0;
    }
  }

  summary {
    margin-top: var(--space-md);
    padding-block: var(--space-md);
    border-top: 1px solid var(--line);
    font: var(--font-body-strong);
    cursor: pointer;
  }
}

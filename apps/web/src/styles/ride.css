@import './base.css';
@import './chrome.css';
@import './drawing.css';
@import './facts.css';
@import './map.css';
@import './summary.css';
@import './broadcasts.css';
@import './dock.css';

html {
  /* Keeps whatever takes the focus clear of the dock. */
  scroll-padding-bottom: 8rem;
}

.ride {
  --lift: 0 0 0 1px var(--line), 0 2px 8px #0003;
  --lifted: var(--surface);

  display: flex;
  flex-direction: column;
  min-height: 100svh;
  background: var(--surface);

  main {
    position: relative;
    display: flex;
    flex: 1;
    flex-direction: column;
  }
}

/* A shadow doesn't show on a dark map. */
@media (prefers-color-scheme: dark) {
  .ride {
    --lifted: var(--surface-strong);
  }
}

.feed,
.facts,
.about {
  margin: 0 var(--space-lg) var(--space-xl);
}

.feed,
.facts {
  padding-top: var(--space-xl);
  background: var(--lane-dashes);
}

.extras {
  margin-inline: var(--space-lg);
}

.about {
  display: grid;
  gap: var(--space-lg);

  &:empty {
    display: none;
  }

  img {
    border-radius: var(--radius-md);
  }
}

.photo img {
  display: block;
  width: 100%;
  aspect-ratio: 3 / 2;
  background: var(--surface-strong);
  color: transparent;
  object-fit: cover;
}

.cover :is(img, svg) {
  aspect-ratio: 3 / 2;
  max-height: 36svh;
}

.cancelled,
.neverStarted {
  .cover {
    filter: grayscale(1);
  }
}

@media (max-width: 47.49em) {
  /* The summary is a sheet over the foot of whatever leads the page. */
  .summary {
    margin-top: calc(-1 * var(--radius-lg));
    border-radius: var(--radius-lg) var(--radius-lg) 0 0;
    box-shadow: 0 -1px var(--line);
  }

  .map-leads .summary {
    gap: var(--space-xs);

    h1 {
      font: var(--font-heading);
      letter-spacing: var(--tracking-heading);
    }

    h1:has(+ div > .statement) {
      color: var(--text-muted);
    }
  }

  /* A long or large title must not push the ride's whereabouts off a small screen. */
  .map-leads h1.long {
    order: 1;
    margin-top: var(--space-sm);
  }

  @media (max-width: 17em) {
    .map-leads h1 {
      order: 1;
    }
  }

  .map-leads .map {
    --tucked: var(--radius-lg);

    order: -1;
    height: max(320px, 100svh - 17.5rem);
  }

  /* The answer needs room, and by then the title has been read. */
  .ride:has(.catch-up) h1 {
    position: absolute;
    clip-path: inset(50%);
  }

  /* The progress is its dashes, and its heading shows above the dock that there is more. */
  .live .feed {
    padding-top: var(--space-xs);
    background: none;
  }

  .cover-leads .map {
    height: 340px;
    margin: 0 var(--space-lg) var(--space-xl);
    border-radius: var(--radius-lg);
  }
}

/* On a short screen the answer would cover the map that it speaks of, so it follows the map. */
@media (max-width: 47.49em) and (max-height: 40em) {
  .ride:has(.catch-up) {
    .map {
      --clear-top: calc(3rem + 44px);

      height: calc(3rem + 232px);
    }

    .latest-text {
      -webkit-line-clamp: 1;
    }

    .dock {
      position: relative;
      order: -1;
      margin-top: calc(-1 * var(--radius-lg));
    }

    .summary {
      margin-top: 1px;
      border-radius: 0;
    }
  }
}

@media (min-width: 47.5em) {
  .ride {
    --column: clamp(22.5rem, 34vw, 28.75rem);

    width: var(--column);
    border-right: 1px solid var(--line);
  }

  .ride .map {
    --clear-top: 128px;
    --clear-side: 8vmin;
    --clear-bottom: 80px;

    position: fixed;
    inset: 0 0 0 var(--column);
  }

  .latest {
    position: fixed;
    inset: var(--space-lg) var(--space-lg) auto calc(var(--column) + var(--space-lg));
    max-width: 36rem;
    margin: auto;
  }
}

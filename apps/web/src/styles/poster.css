@import './base.css';
@import './drawing.css';
@import './facts.css';

.toolbar,
.paper {
  width: min(210mm, 100% - 2 * var(--space-lg));
  margin: var(--space-lg) auto;
}

.toolbar {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: var(--space-lg);

  .button {
    flex: none;
    width: auto;
    min-height: var(--target-standard);
    padding-inline: var(--space-xl);
  }
}

@media (scripting: none) {
  .print {
    visibility: hidden;
  }
}

/* As wide as A4 and no taller than Letter, so it fits both. All else is a share of its width. */
.paper {
  container-type: inline-size;
  background: #fff;
  color: var(--text);
  print-color-adjust: exact;
}

.poster {
  display: flex;
  flex-direction: column;
  gap: 3cqw;
  height: 132cqw;
  padding: 6cqw;
  overflow: hidden;

  h1 {
    flex: none;
    font-size: 8cqw;
    letter-spacing: -0.03em;
    line-height: 1.15;
    -webkit-line-clamp: 3;

    &.long {
      font-size: 5cqw;
      -webkit-line-clamp: 5;
    }
  }
}

.poster h1,
.description,
.facts dd {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
}

/* Takes whatever room the words leave. */
.picture {
  position: relative;
  flex: 1;

  > * {
    position: absolute;
    width: 100%;
    height: 100%;
    border-radius: 2cqw;
    object-fit: cover;
  }
}

.route-ahead {
  stroke-width: 0.7cqw;
}

@container (width < 500px) {
  .stage svg[x] > * {
    scale: 0.5;
  }
}

.route-arrow {
  display: none;
}

.called-off {
  color: var(--lamp-text);
  font: var(--font-title);
  font-size: 4cqw;
  line-height: 1;
}

.particulars {
  display: flex;
  align-items: start;
  gap: 6cqw;

  > :first-child {
    flex: 1;
    min-width: 0;
  }

  .stage {
    width: 21cqw;
    height: 21cqw;
    margin: 2cqw 2cqw 0 0;
  }
}

.facts {
  gap: 0.3em;
  font-size: 3.1cqw;
  line-height: 1.4;

  dt {
    color: var(--lamp);
  }

  dd {
    -webkit-line-clamp: 4;
  }
}

.description {
  margin-top: 2cqw;
  color: var(--text-muted);
  font-size: 2.1cqw;
  line-height: 1.45;
  -webkit-line-clamp: 3;
}

.invitation {
  display: flex;
  gap: 5cqw;
  padding-top: 4.5cqw;
  border-top: 0.5cqw dashed var(--line);
  font-size: 2.1cqw;
  line-height: 1.45;

  > div {
    display: flex;
    flex-direction: column;
    min-width: 0;
  }

  h2 {
    font-size: 4.2cqw;
    line-height: 1.2;
  }

  .brand {
    font-size: 2.4cqw;
    line-height: 1;
  }
}

.qr {
  flex: none;
  width: 29cqw;
  height: 29cqw;
}

.address {
  margin-block: auto;
  font: var(--font-figure);
  font-size: 3.4cqw;
  line-height: 1.1;

  b {
    display: block;
    color: var(--lamp);
    font: inherit;
    font-size: 8cqw;
    letter-spacing: 0.04em;
  }
}

@page {
  size: portrait;
  margin: 0;
}

@media print {
  body {
    background: none;
  }

  .toolbar {
    display: none;
  }

  .paper {
    width: min(210mm, 100%);
    margin: 0 auto;
  }
}

/* A4 is taller than Letter. */
@media print and (max-aspect-ratio: 71 / 100) {
  .poster {
    height: 140cqw;
  }
}

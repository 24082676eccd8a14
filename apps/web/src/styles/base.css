*,
::before,
::after {
  box-sizing: border-box;
  margin: 0;
  padding: 0;
}

html {
  --lane-dashes: repeating-linear-gradient(90deg, var(--line) 0 16px, #0000 0 28px) top / 100% 2px
    no-repeat;

  -webkit-text-size-adjust: 100%;
  -webkit-tap-highlight-color: transparent;
}

body {
  background: var(--background);
  color: var(--text);
  font: var(--font-body);
  overflow-wrap: anywhere;
}

h1 {
  font: var(--font-display);
  letter-spacing: var(--tracking-display);
}

h2 {
  font: var(--font-heading);
  letter-spacing: var(--tracking-heading);
}

b,
strong {
  font-weight: 600;
}

a,
button {
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
  text-decoration: none;
  cursor: pointer;
  touch-action: manipulation;

  @media (hover: hover) {
    &:hover {
      filter: brightness(0.93);
    }
  }

  &:active {
    opacity: 0.7;
  }
}

:focus-visible {
  outline: 2px solid var(--text);
  outline-offset: 2px;
}

.unseen {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
}

.label {
  color: var(--text-muted);
  font: var(--font-label);
  letter-spacing: var(--tracking-label);
  text-transform: uppercase;
}

.aside {
  color: var(--text-muted);
  font: var(--font-small);
  font-variant-numeric: tabular-nums;

  time {
    display: inline-block;
  }
}

.icon {
  flex: none;
  width: 1.25em;
  height: 1.25em;
  fill: none;
  stroke: currentcolor;
  stroke-width: 2;
  stroke-linecap: round;
  stroke-linejoin: round;
}

.button {
  display: flex;
  align-items: center;
  justify-content: center;
  gap: var(--space-sm);
  width: 100%;
  min-height: var(--target-riding);
  padding: var(--space-sm) var(--space-md);
  border: 1px solid transparent;
  border-radius: var(--radius-md);
  background: var(--lamp);
  color: var(--on-lamp);
  font: var(--font-heading);
  text-align: center;
  text-wrap: balance;

  /* Large text on a narrow screen. */
  @media (max-width: 17em) {
    padding-inline: var(--space-xs);
    font-size: 0.875rem;

    .icon {
      display: none;
    }
  }
}

.link {
  position: relative;
  color: var(--text);
  font: var(--font-small-strong);
  text-decoration: underline var(--outline);
  text-underline-offset: 4px;

  /* A thumb's worth of target around one line of text. */
  &::after {
    content: '';
    position: absolute;
    inset: -14px -8px;
  }
}

.mark {
  fill: var(--lamp);

  path {
    fill: var(--text);
  }
}

.brand {
  display: flex;
  align-items: center;
  font: var(--font-heading);
  /* A logo, so it leaves the room to text that grows. */
  font-size: 17px;
  white-space: nowrap;

  .mark {
    height: 1.9em;
    margin-left: -0.4em;
  }
}

.night-road {
  display: block;
  width: 100%;
  background: var(--background);

  .kerbs {
    stroke: var(--line);
    stroke-width: 0.6;
    stroke-linecap: round;
  }
}

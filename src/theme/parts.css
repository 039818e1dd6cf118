/* Buttons, fields and rows that several screens share. */
button {
  color: inherit;
  font: inherit;
  background: none;
  border: 0;
  touch-action: manipulation;

  &:active:not(:disabled) {
    opacity: 0.6;
  }

  &:disabled,
  &[aria-disabled='true'] {
    opacity: 0.5;
    cursor: default;
  }
}

.pill {
  display: inline-flex;
  align-items: center;
  justify-content: center;
  gap: 6px;
  min-height: 44px;
  padding: 0 20px;
  border-radius: 999px;
  color: var(--accent);
  font-weight: 650;

  &.filled {
    background: var(--accent);
    color: var(--on-accent);
  }

  &.outlined {
    border: 1.5px solid var(--accent);
  }

  ion-icon {
    font-size: 1.25rem;
  }
}

ion-icon {
  flex: none;
}

.icon-button {
  display: grid;
  flex: none;
  place-items: center;
  width: 44px;
  height: 44px;
  border-radius: 50%;
  font-size: 24px;
}

.field {
  display: grid;
  gap: 6px;

  label {
    font-weight: 650;
  }

  input,
  textarea {
    width: 100%;
    min-height: 52px;
    padding: 13px 20px;
    border: 1.5px solid var(--outline);
    border-radius: 26px;
    background: var(--surface);
    color: var(--ink);
    font: inherit;
    font-size: max(1.0625rem, var(--least-field-size));
    resize: none;

    &[aria-invalid='true'] {
      border-color: var(--danger);
    }
  }
}

.note {
  color: var(--muted);
  font-size: 0.875rem;
}

.error {
  color: var(--danger);
  font-size: 0.875rem;
  font-weight: 600;
}

.section-title {
  margin: 24px 0 8px;
  font-size: 1.0625rem;
  font-weight: 700;
}

.tag {
  padding: 2px 10px;
  border: 1px solid var(--outline);
  border-radius: 999px;
  color: var(--muted);
  font-size: 0.8125rem;
  font-weight: 600;
  white-space: nowrap;

  &.mode {
    border-color: var(--accent);
    background: var(--accent);
    color: var(--on-accent);
  }
}

.rows {
  list-style: none;

  > li {
    display: flex;
    align-items: center;
    border-top: 1px solid var(--line);
  }
}

/* The tappable body of a list row. */
.row {
  display: grid;
  flex: 1;
  gap: 3px;
  min-width: 0;
  padding: 14px 0;
  text-align: start;
  overflow-wrap: anywhere;

  .title {
    font-size: 1.0625rem;
    font-weight: 700;
  }

  .tags {
    display: flex;
    flex-wrap: wrap;
    align-items: center;
    gap: 4px 8px;
    margin-top: 4px;
  }
}

/* The line over an editor: what is being set, and a hint. */
.caption {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  justify-content: space-between;
  column-gap: 8px;
  padding: 3px 6px 2px;
  font-size: 0.8125em;
  font-weight: 650;
  line-height: 1.25;

  label {
    line-height: inherit;
  }

  span {
    color: var(--muted);
    font-size: var(--hint-size, 1em);
    font-weight: 400;
    font-variant-numeric: tabular-nums;
  }
}

/* What a sheet is dragged by. */
.grip {
  position: relative;
  touch-action: none;

  &::before {
    content: '';
    position: absolute;
    top: 4px;
    left: calc(50% - 18px);
    width: 36px;
    height: 4px;
    border-radius: 2px;
    background: var(--outline);
    visibility: var(--grip-visibility, inherit);
  }
}

/* An aim: a ring, which fills with a tick once it is met. */
.tick {
  display: grid;
  flex: none;
  place-items: center;
  width: 2ch;
  height: 2ch;
  border: 1.5px solid var(--accent);
  border-radius: 50%;

  &.met {
    background: var(--accent);
  }

  &.met::after {
    content: '';
    width: 0.58ch;
    height: 1.05ch;
    border: solid var(--on-accent);
    border-width: 0 0.25ch 0.25ch 0;
    transform: translateY(-0.1ch) rotate(45deg);
  }
}

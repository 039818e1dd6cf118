:host {
  display: flex;
  flex-direction: column;
}

.keys {
  /* A host that grows downwards puts it last, so that the number stays where it was tapped. */
  order: var(--keypad-order, 0);
  margin-top: var(--keypad-gap, 0);
}

.inputs {
  display: flex;
  flex-wrap: wrap;
  gap: 4px 6px;
}

.stepper {
  display: flex;
  border-radius: 999px;
  background: var(--surface);
  box-shadow: inset 0 0 0 1px var(--line);
}

.stepper button {
  width: 44px;
  border-radius: 999px;
  font-size: 1.5em;
  line-height: 1;
  user-select: none;
  -webkit-user-select: none;
}

.value {
  display: grid;
  place-items: end center;
}

.value > * {
  grid-area: 1 / 1;
}

.entry {
  width: 5.8ch;
  min-height: 44px;
  padding: 0.1lh 0 0.64lh;
  border: 0;
  border-radius: 10px;
  background: none;
  color: var(--accent);
  font: inherit;
  font-size: max(1.1875em, var(--least-field-size));
  font-weight: 700;
  font-variant-numeric: tabular-nums;
  line-height: 1.1;
  text-align: center;
  outline-offset: -2px;
}

.bare .entry {
  padding: 0.37lh 0;
}

/* A draft must never pass for a set value. */
:host(.typing) .entry {
  outline: 2px dashed var(--ink);
  color: var(--ink);
}

.entry::placeholder {
  color: var(--outline);
}

.value span {
  margin-bottom: 3px;
  color: var(--muted);
  font-size: 0.6875em;
  line-height: 1.1;
  pointer-events: none;
}

.slider {
  flex: 1 1 96px;
  outline-offset: -2px;
}

.verdict {
  display: flex;
  flex: 1;
  gap: 4px;
}

.pill {
  flex: 1;
  min-width: 44px;
  padding: 0 6px;
  font-size: 0.9375em;
}

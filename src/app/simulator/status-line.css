:host {
  display: block;
  background: var(--ground);
  color: #fff;
  container-type: inline-size;
}

/* A fixed height, so that an alarm never moves the traces. */
.line {
  display: flex;
  align-items: center;
  height: max(44px, min(5ch, 14cqw));
  font-weight: 600;
  line-height: 1.12;
}

p,
.next {
  font-size: min(0.875em, 4.4cqw / var(--text-zoom));
}

p:has(b),
.quiet {
  display: flex;
  flex: 1;
  align-items: center;
  gap: 6px;
  padding-left: 10px;
}

.crowded {
  font-size: min(0.75em, 3.6cqw / var(--text-zoom));
}

.crowded small {
  font-size: 1em;
}

/* A block of its own, or "High" would run into "High pressure". */
.priority {
  display: grid;
  flex: none;
  padding: 3px 5px;
  border-radius: 8px;
  background: #fff;
  color: #111;
  font-size: min(0.8em, 3.2cqw / var(--text-zoom));
  line-height: 1.05;
  text-align: center;
}

b {
  font-weight: 800;
  text-transform: uppercase;
}

.medium .priority {
  background: var(--on-yellow);
  color: #fff;
}

/* Many alarms need the whole width, so it joins their first line. */
p.crowded {
  display: block;
}

.crowded .priority {
  display: inline;
  margin-right: 2px;
  padding-block: 0;
}

.quiet,
small {
  color: var(--muted);
  font-weight: 400;
}

button {
  height: 100%;
  outline-color: currentColor;
  outline-offset: -3px;
}

.progress {
  display: flex;
  flex: 1;
  align-items: center;
  gap: 8px;
  min-width: 0;
  padding: 0 4px 0 10px;
  text-align: start;
}

.ticks {
  display: flex;
  gap: 2px;
  font-size: min(0.6875em, 3.2cqw / var(--text-zoom));
}

.progress ion-icon {
  font-size: 16px;
}

.next {
  display: grid;
  flex: 1;
}

small {
  font-size: 0.9em;
  font-variant-numeric: tabular-nums;
}

.solved {
  color: var(--accent);
}

.small {
  display: grid;
  flex: none;
  place-content: center;
  justify-items: center;
  min-width: 44px;
  padding: 0 5px;
  font-size: min(0.75em, 3.8cqw / var(--text-zoom));
  font-variant-numeric: tabular-nums;
}

.small ion-icon,
.count {
  height: 20px;
  font-size: 20px;
}

.count {
  font-size: calc(16px / var(--text-zoom));
  line-height: 1.25;
}

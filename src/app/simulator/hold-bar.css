:host {
  display: flex;
  gap: 4px;
  padding: 3px 6px 5px;
  container-type: inline-size;
}

/* Tall enough for any status, so that none moves the traces. */
button {
  display: grid;
  place-content: center;
  justify-items: center;
  min-width: 44px;
  min-height: max(44px, min(5ch, 13cqw));
  padding: 0 4px;
  border-radius: 14px;
  background: var(--surface);
  line-height: 1.08;
}

.hold {
  flex: 1;
}

.name,
.view {
  font-size: min(0.8125em, 3.9cqw / var(--text-zoom));
  font-weight: 650;
}

.view {
  min-width: 7ch;
}

.status {
  font-size: min(0.6875em, 3.6cqw / var(--text-zoom));
  font-variant-numeric: tabular-nums;
  text-wrap: balance;
}

.status ion-icon {
  display: inline-block;
  width: 0.9lh;
  height: 0.9lh;
  vertical-align: -0.1em;
}

.old {
  color: var(--muted);
  font-style: italic;
}

.run ion-icon {
  font-size: 20px;
}

[aria-pressed='true'],
.resume {
  background: var(--accent);
  color: var(--on-accent);
}

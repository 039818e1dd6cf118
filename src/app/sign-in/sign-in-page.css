:host {
  padding-top: var(--ion-safe-area-top, 0px);
  background: var(--bar);
}

main {
  flex: 1;
  overflow-y: auto;
  background: var(--ground);
}

header {
  padding: clamp(12px, 100vh - 600px, 72px) 0 24px;
  background: var(--bar);
  color: var(--on-bar);
}

header > *,
.column {
  display: grid;
  max-width: 28rem;
  margin: 0 auto;
}

svg {
  width: 100%;
  margin-bottom: 16px;
  fill: none;
  stroke: var(--mint);
  stroke-width: 3;
  stroke-linejoin: round;
}

@media (max-height: 480px) {
  svg {
    display: none;
  }
}

h1,
header p {
  padding-inline: var(--gutter-left) var(--gutter-right);
}

h1 {
  font-size: 1.75rem;
  font-weight: 750;
}

header p {
  color: var(--on-bar-muted);
}

.column {
  gap: 20px;
  padding-top: 20px;
}

form {
  display: grid;
  gap: 12px;
}

.pill {
  min-height: 52px;
}

.note {
  overflow-wrap: anywhere;
}

.notice {
  padding: 10px 16px;
  border: 1.5px dashed var(--outline);
  border-radius: 18px;
  font-size: 0.875rem;
}

.reason {
  display: grid;
  gap: 4px;
  padding-left: 14px;
  border-left: 4px solid var(--accent);
  font-weight: 600;

  .note {
    font-weight: 400;
  }
}

/* The countdown is there to be read, and must not jitter. */
.outlined[aria-disabled='true'] {
  border-color: var(--line);
  color: var(--muted);
  font-variant-numeric: tabular-nums;
  opacity: 1;
}

#code {
  font-variant-numeric: tabular-nums;
  letter-spacing: 0.25em;
}

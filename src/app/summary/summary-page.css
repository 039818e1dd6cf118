.column {
  outline-offset: -2px;
}

h2 {
  font-size: 1.0625rem;
  font-weight: 700;
  overflow-wrap: anywhere;
}

dl {
  display: flex;
  flex-wrap: wrap;
  gap: 8px 2ch;
  margin: 12px 0 16px;

  /* A figure goes to the next row before it would run into its neighbour. */
  div {
    flex: 1 0 6.3ch;
  }
}

dd {
  font-size: 1.75rem;
  font-weight: 700;
}

dd,
li {
  font-variant-numeric: tabular-nums;
}

.error {
  margin-bottom: 12px;
}

ol > li {
  flex-wrap: wrap;
  align-items: baseline;
  padding: 10px 0;
}

.time {
  flex: none;
  min-width: 7.7ch;
  padding-right: 1ch;
}

.event {
  display: grid;
  flex: 1 1 18ch;
  min-width: 0;
  overflow-wrap: break-word;
  gap: 2px;
  justify-items: start;
}

b {
  font-weight: 650;
}

.high,
.medium,
.advisory {
  padding: 1px 10px;
  border-radius: 999px;
  font-size: 0.8125rem;
  font-weight: 600;
}

.run {
  grid-template-columns: 1fr auto;
  align-items: center;
  column-gap: 8px;

  ion-icon {
    grid-area: 1 / 2 / 3;
    color: var(--muted);
    font-size: 20px;
  }
}

/* Ionic ignores one that has no height. */
ion-infinite-scroll {
  height: 1px;
}

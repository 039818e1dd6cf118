/* The buttons are in the bar, above a keyboard. By WebKit's source, an iPhone's scrolls it out of view until Done. */
.bar {
  flex-wrap: wrap;
  justify-content: flex-end;
  padding-top: calc(8px + var(--ion-safe-area-top, 0px));
  padding-bottom: 8px;

  h1 {
    flex: 999 1 auto;
  }

  /* Large text stops growing where the bar would leave no room for the form and a keyboard. */
  .pill {
    font-size: min(1rem, 6.5vmin / var(--text-zoom));
  }
}

.cancel {
  padding: 0 12px;
}

.ways {
  display: flex;
  flex: 1 1 16rem;
  flex-wrap: wrap;
  gap: 8px;

  .pill {
    flex: auto;
    padding: 0 12px;
  }
}

.body {
  flex: 1;
  overflow-y: auto;
  color: var(--ink);
}

form {
  display: grid;
  gap: 18px;
}

.note {
  overflow-wrap: anywhere;
}

.count {
  text-align: end;
}

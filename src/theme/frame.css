/* Type, and the frame that Ionic's parts put round each screen. */
html {
  /* The user's size of body text, and what an older Android multiplies every font size by: see text-zoom.ts. */
  --text-size: 1rem;
  --text-zoom: 1;
  /* iOS zooms in on a field with smaller text, and the app has no pinch to undo that. */
  --least-field-size: 16px;
  --ion-font-family: ui-rounded, Roboto, 'Segoe UI', 'Helvetica Neue', Arial, sans-serif;
  --gutter-left: calc(20px + var(--ion-safe-area-left, 0px));
  --gutter-right: calc(20px + var(--ion-safe-area-right, 0px));
}

/* Larger Text reaches a page on iOS only through this font, whose ordinary size is 17 px. */
@supports (-webkit-touch-callout: none) {
  html {
    --text-size: calc(1rem * 16 / 17);
    font: -apple-system-body;
  }
}

body {
  font-family: var(--ion-font-family);
  line-height: 1.35;
}

/* Android draws its white navigation buttons on the page, so their area is dark, above any dialog too. */
.plt-android body::after {
  content: '';
  position: fixed;
  inset: 0;
  border: solid var(--navigation-bar);
  border-width: 0 var(--ion-safe-area-right) var(--ion-safe-area-bottom) var(--ion-safe-area-left);
  pointer-events: none;
  forced-color-adjust: none;
}

h1,
h2,
h3,
p,
ol,
ul,
dl,
dd {
  margin: 0;
  padding: 0;
}

:focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: 1px;
}

/* A screen's header. It paints the status bar's area too. */
.bar {
  --accent: var(--mint);
  --on-accent: var(--on-mint);
  display: flex;
  flex: none;
  align-items: center;
  gap: 4px;
  min-height: calc(60px + var(--ion-safe-area-top, 0px));
  padding: var(--ion-safe-area-top, 0px) var(--gutter-right) 0 var(--gutter-left);
  background: var(--bar);
  color: var(--on-bar);

  h1 {
    flex: 1;
    min-width: 0;
    /* Large text stops growing where the bar would leave little room for anything else. */
    font-size: min(1.375rem, 8vmin / var(--text-zoom));
    font-weight: 700;
  }

  > .icon-button:first-child {
    margin-left: -12px;
  }
}

/* A screen's content, kept to a readable width. */
.column {
  max-width: 46rem;
  margin: 0 auto;
  padding: 16px var(--gutter-right) calc(24px + var(--ion-safe-area-bottom, 0px)) var(--gutter-left);
}

ion-tab-bar {
  min-height: 58px;
}

ion-tab-button.ios,
ion-tab-button.md {
  font-size: 0.8125rem;
  font-weight: 600;
  letter-spacing: 0;
}

ion-alert.ios,
ion-alert.md {
  --backdrop-opacity: 0.55;

  /* On a small screen it scrolls as a whole, so that its message is never a slit between title and buttons. */
  .alert-wrapper {
    display: block;
    overflow-y: auto;
    border-radius: 22px;
  }

  .alert-message {
    max-height: none;
    overflow-wrap: anywhere;
    white-space: pre-line;
  }

  .alert-button-group {
    flex-direction: column;
    gap: 8px;
    padding: 4px 16px 16px;
  }

  button.alert-button {
    flex: none;
    width: 100%;
    height: auto;
    min-height: 44px;
    margin: 0;
    padding: 6px 12px;
    border: 0 !important;
    border-radius: 22px;
    background: var(--accent);
    color: var(--on-accent);
    font-size: 1rem;
    font-weight: 650;
    text-transform: none;
    white-space: normal;

    &.destructive {
      box-shadow: inset 0 0 0 1.5px var(--danger);
      background: none;
      color: var(--danger);
    }

    &.alert-button-role-cancel {
      box-shadow: inset 0 0 0 1.5px var(--outline);
      background: none;
      color: var(--ink);
    }
  }

  .alert-button-group .alert-button .alert-button-inner {
    justify-content: center;
    min-height: 0;
  }
}

ion-action-sheet.ios,
ion-action-sheet.md {
  --backdrop-opacity: 0.55;
  --background: var(--surface);
  --button-background: var(--surface);
  --button-color: var(--ink);
  --color: var(--muted);

  .action-sheet-title {
    height: auto;
    overflow-wrap: anywhere;
  }

  .destructive {
    color: var(--danger);
  }
}

/* Always as high as the tab bar needs, since a toast can outlast the screen that raised it. */
ion-toast {
  translate: 0 calc(-42px - 1.25rem);
  --start: calc(8px + var(--ion-safe-area-left, 0px));
  --end: calc(8px + var(--ion-safe-area-right, 0px));
  --background: var(--mint);
  --border-radius: 22px;
  --color: var(--on-mint);
  font-weight: 600;
  overflow-wrap: anywhere;
}

/* A toast only informs, so it must not take a tap meant for the control beneath it. */
ion-toast::part(wrapper),
ion-toast::part(container) {
  pointer-events: none;
}

ion-modal.dialog {
  --backdrop-opacity: 0.55;
}

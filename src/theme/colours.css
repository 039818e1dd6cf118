/* The look is described in docs/look.md. */
:root {
  --bar: #0b4145;
  --ground: #edf7f4;
  --surface: #ffffff;
  --line: #c3dbd5;
  --outline: #648782;
  --ink: #0b2f31;
  --muted: #41625f;
  --accent: #08665d;
  --on-accent: #ffffff;
  --danger: #b3261e;

  --mint: #7be8c4;
  --on-mint: #04282a;
  --on-bar: #eaf8f4;
  --on-bar-muted: #a5c8c2;
  --navigation-bar: #041d20;
  --alarm-medium: #ffd93d;
  --on-yellow: #241d00;
}

@media (prefers-color-scheme: dark) {
  :root {
    --bar: #041d20;
    --ground: #072a2d;
    --surface: #0f3c40;
    --line: #1d4d50;
    --outline: #5f8d88;
    --ink: #eaf8f4;
    --muted: #a5c8c2;
    --accent: var(--mint);
    --on-accent: var(--on-mint);
    --danger: #ffb0a8;
  }
}

/* The Simulator is dark in either scheme. */
.bedside {
  color-scheme: dark;
  --bar: #041d20;
  --screen: #021315;
  --dimmed: #6f8c89;
  --amber: #ffb347;
  --ground: #072a2d;
  --surface: #0f3c40;
  --line: #1d4d50;
  --outline: #5f8d88;
  --ink: var(--on-bar);
  --muted: var(--on-bar-muted);
  --accent: var(--mint);
  --on-accent: var(--on-mint);
  --danger: #ffb0a8;
}

:root,
.bedside {
  --ion-background-color: var(--ground);
  --ion-text-color: var(--ink);
  --ion-color-primary: var(--accent);
  --ion-color-primary-contrast: var(--on-accent);
  --ion-color-danger: var(--danger);
  --ion-overlay-background-color: var(--surface);
  --ion-text-color-step-150: var(--ink);
  --ion-text-color-step-400: var(--muted);
  --ion-text-color-step-450: var(--muted);
  --ion-background-color-step-350: var(--outline);
  --ion-toolbar-background: var(--bar);
  --ion-toolbar-color: var(--on-bar);
  --ion-tab-bar-background: var(--bar);
  --ion-tab-bar-border-color: var(--bar);
  --ion-tab-bar-color: var(--on-bar-muted);
  --ion-tab-bar-color-selected: var(--mint);
  color: var(--ink);
}

/* An alarm's priority, wherever it is shown. */
.high {
  background: #c81e24;
  color: #fff;
}

.medium {
  background: var(--alarm-medium);
  color: var(--on-yellow);
}

.advisory {
  background: #1a5fc4;
  color: #fff;
}

/* Here colour says what is chosen, old or alarming, and forced colours would level it. */
.bedside,
app-choice-group,
app-slider,
ion-tab-bar {
  forced-color-adjust: none;
}

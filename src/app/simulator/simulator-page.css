:host {
  /* Reversed, it scrolls from its foot, so whatever grows above the controls leaves them where they are. */
  flex-direction: column-reverse;
  overflow: hidden auto;
  overflow-anchor: none;
  background: var(--screen);
}

main {
  --key-height: clamp(44px, 5.2vh, 56px);
  --grip-height: max(44px, 4ch);
  --safe-top: var(--ion-safe-area-top, 0px);
  --safe-bottom: var(--ion-safe-area-bottom, 0px);
  --safe-left: var(--ion-safe-area-left, 0px);
  --safe-right: var(--ion-safe-area-right, 0px);
  display: grid;
  grid-template:
    'bar' max-content
    'status' max-content
    'plot' 1fr
    'readings' max-content
    'notices' max-content
    'holds' max-content
    'sheet' max-content
    / minmax(0, 1fr);
  flex: 1 0 auto;
  /* Larger text takes its room from the traces, for as long as the screen has any to give. */
  font-size: min(var(--text-size), max(16px, 3.1vh - var(--safe-top) / 16) / var(--text-zoom));
  touch-action: manipulation;
}

.bar {
  grid-area: bar;
  gap: 0;
  min-height: calc(44px + var(--safe-top));
  padding-right: 0;
  padding-left: calc(12px + var(--safe-left));
}

.bar h1 {
  display: -webkit-box;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
  overflow: hidden;
  font-size: min(1em, 20px / var(--text-zoom));
  line-height: 1.15;
  overflow-wrap: anywhere;
}

.pill {
  padding: 0 10px;
  font-size: min(0.9375em, 20px / var(--text-zoom));
}

/* A dot on Save while there is something to save. */
.unsaved {
  background: radial-gradient(circle at right 5px top 11px, var(--accent) 3.5px, transparent 4px);
  border-radius: 0;
}

.icon-button {
  font-size: 22px;
}

app-status-line {
  grid-area: status;
}

/* Only for an alarm, since it can cover the pressure trace. */
app-status-line.alarming {
  position: sticky;
  top: var(--safe-top);
  z-index: 1;
}

app-plot-view {
  grid-area: plot;
}

app-monitor-strip {
  grid-area: readings;
}

app-hold-bar {
  grid-area: holds;
}

app-setting-notices {
  grid-area: notices;
}

/* Under a pinned alarm line, Set would seem to do nothing. The warning lasts, so it stays beneath. */
app-setting-notices.refusing {
  z-index: 2;
}

app-control-sheet {
  grid-area: sheet;
}

.raised:not(.side-by-side) {
  --sweep-visibility: hidden;
}

/* The text opens in view, however the screen is scrolled. */
.raised app-control-sheet {
  position: sticky;
  bottom: 0;
}

/* The raised sheet covers them, and a row of half digits would invite a misreading. */
.raised:not(.side-by-side) :is(app-monitor-strip, app-hold-bar, app-setting-notices) {
  visibility: hidden;
}

main.side-by-side {
  --key-height: clamp(44px, 50vh - 132px - var(--safe-bottom) / 2, 64px);
  --grip-visibility: hidden;
  grid-template:
    'bar status' max-content
    'plot holds' max-content
    'plot sheet' 1fr
    'readings sheet' max-content
    'notices sheet' max-content
    / minmax(0, 1fr) calc(clamp(300px, 40%, 47ch) + var(--safe-right));
}

.side-by-side :is(app-plot-view, app-monitor-strip, app-setting-notices) {
  margin-left: var(--safe-left);
}

.side-by-side app-setting-notices {
  margin-block: 2px var(--safe-bottom);
}

.side-by-side app-status-line {
  margin-top: var(--safe-top);
}

.side-by-side :is(app-status-line, app-hold-bar) {
  border-right: var(--safe-right) solid var(--ground);
  background: var(--ground);
}

.side-by-side.raised app-hold-bar {
  display: none;
}

:host {
  --gutter: 5.2ch;
  /* Over each graph lies a row that no ink reaches. Every label that is not on an axis stands in one. */
  --label-leading: 1.35;
  --margin: 4px;
  /* Any lower, and a ventilated patient would be drawn as a flat line. */
  --floor: 28px;
  --grid: #0e3235;
  position: relative;
  display: grid;
  grid-template: repeat(3, auto) / minmax(0, 1fr);
  /* The waveforms' least height. The loops keep it, so that changing the view moves nothing. */
  min-height: calc(3 * (var(--floor) + 1.125lh) + 13px);
  contain: content;
  /* An opaque layer of its own: each frame is composited from this up, and not from the whole page. */
  background: var(--screen);
  will-change: transform;
  font-size: min(0.6875em, 14px / var(--text-zoom));
  line-height: 1.2;
}

:host(.loops) {
  grid-template: 1fr auto / 1fr 1fr;
}

.lane,
.loop {
  position: relative;
  display: flex;
  flex-direction: column;
  min-width: 0;
}

.name {
  font-weight: 700;
  line-height: var(--label-leading);
  white-space: nowrap;
}

.name span {
  font-weight: 400;
}

.lane .name {
  margin-left: var(--gutter);
}

.area {
  position: relative;
  flex: 1;
  min-height: var(--floor);
  margin: 0 var(--margin) 2px var(--gutter);
  container-type: size;
}

/* One line a second. */
.lane .area {
  background: linear-gradient(to right, var(--grid) 1px, transparent 0) 0 0 / calc(100% / var(--seconds)) 100%;
}

/* Room for the efforts' marks. */
.lane:first-child .area {
  margin-bottom: 9px;
}

.loop .name {
  margin: 4px 0 4px 8px;
}

.loop .name.below {
  margin: 0 0 4px var(--gutter);
  text-align: center;
}

.loop .area {
  margin: 4px 2.8ch 1.5lh var(--gutter);
}

.rule {
  position: absolute;
  width: 100%;
  height: 1px;
  margin: 0 0 -0.5px;
  background: var(--grid);
  color: var(--muted);
  font-variant-numeric: tabular-nums;
}

.rule.zero {
  background: #3f6c69;
}

.rule span {
  position: absolute;
  right: calc(100% + 4px);
  translate: 0 -50%;
}

/* The lowest label leans inwards, clear of what lies below. */
.lane .rule:first-child span {
  translate: 0 -80%;
}

.rule.upright {
  width: 1px;
  height: 100%;
  margin: 0 0 0 -0.5px;
}

.rule.upright span {
  top: calc(100% + 4px);
  right: auto;
  translate: -50% 0;
}

@container (max-height: 2.7lh) {
  .end + .quarter + .zero span {
    display: none;
  }
}

@container (max-height: 3.75lh) {
  .rule.inner {
    display: none;
  }
}

@container (max-height: 7.5lh) {
  .rule.quarter {
    display: none;
  }
}

.canvases {
  position: absolute;
  inset: 0 var(--margin) 0 var(--gutter);
  contain: strict;
  pointer-events: none;
}

:host(.loops) .canvases {
  inset: 0;
}

.canvases.faded {
  opacity: 0.3;
}

.compliance {
  position: absolute;
  width: 100%;
  height: 100%;
}

.compliance line {
  stroke: var(--muted);
  stroke-dasharray: 5 4;
  stroke-width: 1.25;
  vector-effect: non-scaling-stroke;
}

.explanation {
  grid-column: span 2;
  padding: 0 8px 4px;
  color: var(--muted);
  text-align: center;
  text-wrap: balance;
}

.legend {
  position: absolute;
  top: 0;
  line-height: var(--label-leading);
  right: 8px;
  display: flex;
  gap: 8px;
  color: var(--muted);
}

.sweep {
  position: absolute;
  grid-row: 3;
  top: calc(0.6lh - 22px);
  right: 0;
  display: grid;
  place-content: center end;
  min-width: 56px;
  height: 44px;
  padding: 0 6px;
  outline-offset: -2px;
  visibility: var(--sweep-visibility, inherit);
}

.sweep span {
  padding: 0 8px;
  border-radius: 999px;
  background: var(--surface);
  color: var(--accent);
  font-weight: 700;
}

.state {
  position: absolute;
  grid-row: 2;
  inset: 1px 6px auto auto;
}

:host(.loops) .state {
  grid-row: 1;
  top: 4px;
}

.state p {
  padding: 0 8px;
  border-radius: 999px;
  background: var(--ink);
  color: var(--screen);
  font-weight: 700;
}

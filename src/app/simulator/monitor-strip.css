:host {
  display: block;
  padding: 2px 3px 0;
  border-top: 1px solid var(--line);
  container-type: inline-size;
}

/* Cells wrap to a further row before they would overprint. */
dl {
  display: flex;
  flex-wrap: wrap;
  color: #fff;
  font-size: min(1em, 5.2cqw / var(--text-zoom));
  line-height: 1.1;
  text-align: center;
  white-space: nowrap;
}

div {
  flex: 1 1 auto;
  padding: clamp(1px, 1vh - 6px, 4px) 1px;
  border-radius: 10px;
}

dt {
  color: var(--label, var(--muted));
  font-size: max(0.66em, min(3.1cqw, 1.5vh) / var(--text-zoom));
  font-weight: 600;
}

/* Room for the widest value, so that a new one moves nothing. */
dd {
  min-width: 3.6ch;
  margin: 0 auto;
  font-size: max(0.9375em, min(4.4cqw, 2.1vh) / var(--text-zoom));
  font-variant-numeric: tabular-nums;
}

.figure {
  font-weight: 600;
}

.large div {
  flex: 1 1 6.8ch;
}

.large .wide {
  flex: 1 1 9.7ch;
}

.large dd {
  font-size: max(1.25em, min(6.6cqw, 3.6vh) / var(--text-zoom));
}

.large .figure {
  font-weight: 700;
}

small {
  margin-left: 2px;
  color: var(--muted);
  font-size: max(min(10px, 3.1cqw) / var(--text-zoom), 0.42em);
}

/* Very large text: the small readings take two rows. */
@container (max-width: 29.7ch) {
  dl:not(.large) {
    font-size: 1em;
  }

  dl:not(.large) div {
    flex-basis: 30%;
  }
}

.per-kg {
  margin-left: 2px;
  padding: 0 2px;
  border-radius: 5px;
  color: #fff;
}

.dimmed .figure,
.dimmed .per-kg {
  color: var(--dimmed);
}

.high,
.medium,
.advisory {
  --dimmed: #ffffffd9;
  --muted: currentColor;

  dt,
  .per-kg {
    color: inherit;
  }
}

.medium {
  --dimmed: #5e5010;
}

/* On an alarm's colour there is little contrast to give up, so an old value also loses its weight. */
dl .dimmed:is(.high, .medium, .advisory) .figure {
  font-weight: 400;
}

div .per-kg.amber {
  background: var(--amber);
  color: var(--on-yellow);
}

/* Heard, not seen. The small readings are all in cmH₂O, as their labels' colour says. */
.unseen,
dl:not(.large) small {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
}

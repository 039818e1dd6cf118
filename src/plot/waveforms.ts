import { TRIGGERED_BREATH, type SampleRing } from '../sim/engine/sample-ring';
import { addCanvas, COLOURS, type Layout, type Plot } from './plot';
import { CHANNELS, shareOf } from './scales';

const TILE_WIDTH_PX = 128;
const MARK_SIZE_PX = 5;
const LEVEL_WITHIN_PX = 0.5;
const MARK_COLOUR = '#ffffff';
/** The right edge runs this far behind the model, so that the ink lasts through a rest and a slow frame after it. */
const LAG_S = 0.35;
/** A slide outlasts several calls, since starting one costs as much as drawing. */
const SLIDE_S = 1;
/** The model loses time in a stall, and the slide does not. */
const IN_STEP_WITHIN_S = 0.02;

/**
 * Three scrolling traces. Each sample is drawn once, onto one of a row of canvases, and the row is
 * moved by an animated transform. A tile that leaves on the left is wiped and comes back on the right.
 */
export class Waveforms implements Plot {
  /** With the wait for a frame, about seven calls a second. */
  readonly restMs = 125;

  private readonly row = document.createElement('div');
  // Reused, because each new animation slows the next until the garbage collector runs.
  private readonly slide = new KeyframeEffect(this.row, null);
  private readonly scrolling = new Animation(this.slide);
  /** Each is made when it is first drawn on. */
  private readonly tiles: (CanvasRenderingContext2D | undefined)[];
  private readonly tileWidth: number;
  private readonly pixelsPerS: number;

  /** Columns count tile widths from time zero. */
  private newestColumn = -Infinity;
  /** Tiles are placed from here, so that offsets stay small however long the session runs. */
  private originColumn = 0;
  private slideFromS = -Infinity;
  private slideToS = -Infinity;
  private drawnSample = -1;
  private drawnS = -Infinity;
  private drawnMissS = -Infinity;

  constructor(
    private readonly ring: SampleRing,
    private readonly layout: Layout,
    private readonly sweepS: number,
  ) {
    const { host, width, pixelRatio } = layout;
    this.tileWidth = Math.round(TILE_WIDTH_PX * pixelRatio);
    this.pixelsPerS = width / sweepS;
    this.row.style.willChange = 'transform';
    const inkWidth = width + (LAG_S + IN_STEP_WITHIN_S) * this.pixelsPerS + MARK_SIZE_PX * pixelRatio;
    this.tiles = Array.from({ length: Math.ceil(inkWidth / this.tileWidth) + 1 });
    host.replaceChildren(this.row);
  }

  draw(timeS: number, isMoving: boolean): void {
    const edgeS = timeS - LAG_S;
    this.drawNewSamples();
    const shownEdgeS = this.slideFromS + Number(this.scrolling.currentTime) / 1000;
    const isInStep = Math.abs(shownEdgeS - edgeS) < IN_STEP_WITHIN_S;
    if (!isMoving) this.scroll(edgeS, edgeS);
    else if (!isInStep || this.slideToS < this.drawnS) this.scroll(edgeS, edgeS + SLIDE_S);
  }

  /** The compositor moves the row on every frame, with no work for the main thread. */
  private scroll(fromS: number, toS: number): void {
    const { width, pixelRatio } = this.layout;
    [this.slideFromS, this.slideToS] = [fromS, toS];
    this.originColumn = this.newestColumn;
    for (let column = this.newestColumn - this.tiles.length + 1; column <= this.newestColumn; column++) {
      const tile = this.tiles[this.slotOf(column)];
      if (tile) this.place(tile, column);
    }
    // Whole device pixels keep a paused plot sharp.
    const transform = [fromS, toS]
      .map((edgeS) => Math.round(width + this.originColumn * this.tileWidth - edgeS * this.pixelsPerS))
      .map((offset) => `translateX(${offset / pixelRatio}px)`);
    this.row.style.transform = transform[1];
    this.slide.setKeyframes({ transform });
    // Linear, since WebKit would run steps() on the main thread.
    this.slide.updateTiming({ duration: (toS - fromS) * 1000 });
    // Unlike play(), this starts it in the present frame, so the traces do not stutter.
    this.scrolling.startTime = document.timeline.currentTime;
  }

  private drawNewSamples(): void {
    const { ring, tileWidth, pixelsPerS } = this;
    const last = ring.end - 1;
    const lastS = ring.timeOf(last);
    const first = Math.max(this.drawnSample, ring.sampleBefore(lastS - this.sweepS - 2 * LAG_S));

    // A line or a mark near a tile's edge spills onto its neighbour.
    const spill = MARK_SIZE_PX * this.layout.pixelRatio;
    const lastColumn = Math.floor((lastS * pixelsPerS + spill) / tileWidth);
    const firstColumn = Math.floor((ring.timeOf(first) * pixelsPerS - spill) / tileWidth);
    if (lastColumn > this.newestColumn) this.bringTilesTo(lastColumn);
    for (let column = Math.max(firstColumn, lastColumn - this.tiles.length + 1); column <= lastColumn; column++) {
      const left = column * tileWidth;
      const from = Math.max(first, ring.sampleBefore((left - spill) / pixelsPerS));
      const to = Math.min(last, ring.sampleBefore((left + tileWidth + spill) / pixelsPerS) + 1);
      this.drawOnTile(this.tileOf(column), left, from, to);
    }
    for (let sample = first; sample <= last; sample++) {
      if (ring.mark[ring.slot(sample)] === TRIGGERED_BREATH) this.drawMark(ring.timeOf(sample), 'fill');
    }
    // These are known only once the effort is over, so they fall on ink that is already dry.
    for (const peakS of ring.missedEffortsS)
      if (peakS > this.drawnMissS) this.drawMark((this.drawnMissS = peakS), 'stroke');
    this.drawnSample = last;
    this.drawnS = lastS;
  }

  private bringTilesTo(newestColumn: number): void {
    const firstNewColumn = Math.max(this.newestColumn, newestColumn - this.tiles.length) + 1;
    this.newestColumn = newestColumn;
    for (let column = firstNewColumn; column <= newestColumn; column++) {
      const tile = this.tiles[this.slotOf(column)];
      if (tile) this.place(tile, column).clearRect(0, 0, this.tileWidth, this.layout.height);
    }
  }

  private tileOf(column: number): CanvasRenderingContext2D {
    const { height, pixelRatio } = this.layout;
    const slot = this.slotOf(column);
    return (this.tiles[slot] ??= this.place(addCanvas(this.row, this.tileWidth, height, pixelRatio), column));
  }

  private slotOf(column: number): number {
    const count = this.tiles.length;
    return ((column % count) + count) % count;
  }

  private place(tile: CanvasRenderingContext2D, column: number): CanvasRenderingContext2D {
    const offsetPx = ((column - this.originColumn) * this.tileWidth) / this.layout.pixelRatio;
    tile.canvas.style.transform = `translateX(${offsetPx}px)`;
    return tile;
  }

  private drawOnTile(tile: CanvasRenderingContext2D, left: number, from: number, to: number): void {
    const { ring, pixelsPerS } = this;
    const { areas, scales } = this.layout;
    CHANNELS.forEach((channel, lane) => {
      const { top, height } = areas[lane];
      tile.beginPath();
      const yOf = (sample: number): number =>
        top + (1 - shareOf(scales[channel], ring[channel][ring.slot(sample)])) * height;
      let penY = NaN;
      for (let sample = from; sample <= to; sample++) {
        // A level stretch needs only its ends.
        if (sample < to && Math.abs(yOf(sample) - penY) + Math.abs(yOf(sample + 1) - penY) < LEVEL_WITHIN_PX) continue;
        tile.lineTo(ring.timeOf(sample) * pixelsPerS - left, (penY = yOf(sample)));
      }
      tile.strokeStyle = COLOURS[channel];
      tile.stroke();
    });
  }

  /** A triangle under the pressure trace, filled for a trigger and hollow for a missed effort. */
  private drawMark(timeS: number, paint: 'fill' | 'stroke'): void {
    const { areas, pixelRatio } = this.layout;
    const [x, tip] = [timeS * this.pixelsPerS, areas[0].top + areas[0].height];
    const size = (paint === 'fill' ? MARK_SIZE_PX : MARK_SIZE_PX - 1) * pixelRatio;
    const reach = MARK_SIZE_PX * pixelRatio;
    const firstColumn = Math.max(Math.floor((x - reach) / this.tileWidth), this.newestColumn - this.tiles.length + 1);
    for (let column = firstColumn; column * this.tileWidth <= x + reach; column++) {
      const [tile, centre] = [this.tileOf(column), x - column * this.tileWidth];
      tile.save();
      tile.beginPath();
      tile.moveTo(centre, tip + reach - size);
      tile.lineTo(centre + size, tip + 0.6 * reach + size);
      tile.lineTo(centre - size, tip + 0.6 * reach + size);
      tile.closePath();
      tile.lineWidth = 1.25 * pixelRatio;
      tile.fillStyle = tile.strokeStyle = MARK_COLOUR;
      tile[paint]();
      tile.restore();
    }
  }
}

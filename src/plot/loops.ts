import { NO_MARK, type SampleRing } from '../sim/engine/sample-ring';
import { addCanvas, COLOURS, LINE_WIDTH_PX, type Area, type Layout, type Plot } from './plot';
import { shareOf, type Channel } from './scales';

export interface LoopAxes {
  readonly x: Channel;
  readonly y: Channel;
  /** The channel whose colour it takes. */
  readonly colour: Channel;
}

export const LOOPS: readonly LoopAxes[] = [
  { x: 'pressureCmH2O', y: 'volumeMl', colour: 'pressureCmH2O' },
  { x: 'volumeMl', y: 'flowLpm', colour: 'flowLpm' },
];

const TILE_SIZE_PX = 64;
const PREVIOUS_BREATH_ALPHA = 0.42;

interface Tile {
  /** Made when the pen first comes by: a loop leaves most of its graph empty. */
  context?: CanvasRenderingContext2D;
  readonly left: number;
  readonly top: number;
  /** The number of the last segment drawn on it, or null while it is blank. */
  lastSegment: number | null;
}

/** The current breath over the fainter previous one, as pressure-volume and flow-volume loops. */
export class Loops implements Plot {
  readonly restMs = 0;

  private readonly loops: Loop[];
  private seenEnd = 0;

  constructor(
    private readonly ring: SampleRing,
    layout: Layout,
  ) {
    layout.host.replaceChildren();
    this.loops = LOOPS.map((axes, index) => new Loop(ring, layout, layout.areas[index], axes));
  }

  draw(): void {
    const { ring } = this;
    let hasNewBreath = this.seenEnd <= ring.start;
    for (let sample = this.seenEnd; sample < ring.end && !hasNewBreath; sample++) {
      hasNewBreath = ring.mark[ring.slot(sample)] !== NO_MARK;
    }
    this.seenEnd = ring.end;
    if (hasNewBreath) {
      const [previousStart, currentStart] = [ring.breathStart(2), ring.breathStart(1)];
      for (const loop of this.loops) loop.startBreath(previousStart, currentStart);
    }
    for (const loop of this.loops) loop.extend();
  }
}

/** One loop on a grid of small canvases: a frame costs only the tile that the pen is on. */
class Loop {
  private readonly tiles: Tile[] = [];
  private readonly tileSize: number;
  private readonly margin: number;
  private segmentCount = 0;
  private penSample = 0;
  private penX = 0;
  private penY = 0;

  constructor(
    private readonly ring: SampleRing,
    private readonly layout: Layout,
    private readonly area: Area,
    private readonly axes: LoopAxes,
  ) {
    const { pixelRatio } = layout;
    const size = (this.tileSize = Math.round(TILE_SIZE_PX * pixelRatio));
    const margin = (this.margin = LINE_WIDTH_PX * pixelRatio);
    for (let top = Math.floor(area.top - margin); top < area.top + area.height + margin; top += size) {
      for (let left = Math.floor(area.left - margin); left < area.left + area.width + margin; left += size) {
        this.tiles.push({ left, top, lastSegment: null });
      }
    }
  }

  startBreath(previousStart: number, currentStart: number): void {
    for (const tile of this.tiles) {
      if (tile.lastSegment !== null) tile.context?.clearRect(tile.left, tile.top, this.tileSize, this.tileSize);
      tile.lastSegment = null;
    }
    // Starting one sample early draws the jump with which each breath opens.
    this.movePen(previousStart - 1);
    this.drawTo(currentStart - 1, PREVIOUS_BREATH_ALPHA);
    this.movePen(currentStart - 1);
  }

  extend(): void {
    this.drawTo(this.ring.end - 1, 1);
  }

  private movePen(sample: number): void {
    this.penSample = Math.max(sample, this.ring.start);
    this.penX = this.xOf(this.penSample);
    this.penY = this.yOf(this.penSample);
  }

  private drawTo(last: number, alpha: number): void {
    const touched = new Set<CanvasRenderingContext2D>();
    while (this.penSample < last) {
      const [x, y] = [this.xOf(++this.penSample), this.yOf(this.penSample)];
      // Late in expiration the pen all but stands still, and then nothing is drawn.
      if (Math.abs(x - this.penX) + Math.abs(y - this.penY) < this.margin / 2) continue;
      for (const tile of this.tiles) {
        if (!this.mayCross(tile, x, y)) continue;
        const context = (tile.context ??= this.addTileCanvas(tile));
        if (!touched.has(context)) context.beginPath();
        if (tile.lastSegment !== this.segmentCount || !touched.has(context)) context.moveTo(this.penX, this.penY);
        context.lineTo(x, y);
        touched.add(context);
        tile.lastSegment = this.segmentCount + 1;
      }
      this.segmentCount++;
      [this.penX, this.penY] = [x, y];
    }
    // One stroke to a tile, so that a faint line does not darken where it meets itself.
    for (const context of touched) {
      context.globalAlpha = alpha;
      context.stroke();
    }
  }

  /** Whether a line from the pen to a point comes near a tile. */
  private mayCross({ left, top }: Tile, x: number, y: number): boolean {
    const overlaps = (start: number, a: number, b: number): boolean =>
      Math.max(a, b) + this.margin >= start && Math.min(a, b) - this.margin <= start + this.tileSize;
    return overlaps(left, this.penX, x) && overlaps(top, this.penY, y);
  }

  private addTileCanvas({ left, top }: Tile): CanvasRenderingContext2D {
    const { host, pixelRatio } = this.layout;
    const context = addCanvas(host, this.tileSize, this.tileSize, pixelRatio);
    context.canvas.style.transform = `translate(${left / pixelRatio}px, ${top / pixelRatio}px)`;
    context.translate(-left, -top);
    context.strokeStyle = COLOURS[this.axes.colour];
    return context;
  }

  private xOf(sample: number): number {
    return this.area.left + this.shareAt(this.axes.x, sample) * this.area.width;
  }

  private yOf(sample: number): number {
    return this.area.top + (1 - this.shareAt(this.axes.y, sample)) * this.area.height;
  }

  private shareAt(channel: Channel, sample: number): number {
    return shareOf(this.layout.scales[channel], this.ring[channel][this.ring.slot(sample)]);
  }
}

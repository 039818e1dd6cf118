import { STEP_S } from '../../sim/engine/time';

/** After a stall the simulation carries on from where it was, instead of racing to catch up. */
const MAX_FRAME_S = 0.4;

/** Turns animation frames into whole simulation steps, so that no result depends on the frame rate. */
export class FrameLoop {
  /** How long to sleep after a frame, for a picture that moves by itself meanwhile. */
  restMs = 0;

  /** Real time that had passed by the last frame but did not make a whole step. */
  private spareS = 0;
  private request: number | null = null;
  private rest?: ReturnType<typeof setTimeout>;
  private lastFrameMs: number | null = null;
  private shownAtMs = 0;

  constructor(private readonly onFrame: (steps: number) => void) {}

  /** How far the screen's clock has run past the last step. */
  get aheadS(): number {
    const sinceFrameMs = this.lastFrameMs === null ? 0 : Number(document.timeline.currentTime) - this.shownAtMs;
    return this.spareS + Math.min(MAX_FRAME_S, sinceFrameMs / 1000);
  }

  start(): void {
    this.request ??= requestAnimationFrame(this.tick);
  }

  stop(): void {
    if (this.request !== null) cancelAnimationFrame(this.request);
    clearTimeout(this.rest);
    this.spareS = this.aheadS;
    this.request = this.lastFrameMs = null;
  }

  private readonly requestFrame = (): void => {
    this.request = requestAnimationFrame(this.tick);
  };

  private readonly tick = (frameMs: number): void => {
    if (this.restMs > 0) this.rest = setTimeout(this.requestFrame, this.restMs);
    else this.requestFrame();
    this.spareS += Math.min(MAX_FRAME_S, (frameMs - (this.lastFrameMs ?? frameMs)) / 1000);
    this.lastFrameMs = frameMs;
    this.shownAtMs = Number(document.timeline.currentTime);
    const steps = Math.floor(this.spareS / STEP_S);
    this.spareS -= steps * STEP_S;
    this.onFrame(steps);
  };
}

export async function centreOf(target) {
  const { x, y, width, height } = await target.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Touches that Playwright has no word for. They land on a point, whatever is there. */
export class Finger {
  constructor(page) {
    this.page = page;
  }

  /** `atMs` is the time that the touch carries, so that a slow machine does not stretch a gesture. */
  async send(type, point, atMs = Date.now()) {
    this.cdp ??= await this.page.context().newCDPSession(this.page);
    await this.cdp.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: point ? [point] : [],
      timestamp: atMs / 1000,
    });
  }

  down = (point, atMs) => this.send('touchStart', (this.at = point), atMs);
  up = (atMs) => this.send('touchEnd', null, atMs);

  async moveBy(right, down, moves = 8) {
    const { x, y } = this.at;
    for (let move = 1; move <= moves; move++) {
      await this.send('touchMove', (this.at = { x: x + (right * move) / moves, y: y + (down * move) / moves }));
    }
  }

  async drag(point, right, down, durationMs = 1000) {
    const startMs = Date.now();
    await this.down(point, startMs);
    await this.moveBy(right, down);
    await this.up(startMs + durationMs);
  }

  /** Taps with two thumbs in turn, each landing before the last is up. With `liftsLastFirst`, the first stays down. */
  async roll(points, liftsLastFirst = false) {
    this.cdp ??= await this.page.context().newCDPSession(this.page);
    const touches = points.map((point, id) => ({ ...point, id }));
    const send = (type, touchPoints) => this.cdp.send('Input.dispatchTouchEvent', { type, touchPoints });
    let held = touches[0];
    await send('touchStart', [held]);
    for (const touch of touches.slice(1)) {
      await send('touchStart', [held, touch]);
      await send('touchEnd', [liftsLastFirst ? touch : held]);
      if (!liftsLastFirst) held = touch;
    }
    await send('touchEnd', []);
  }

  /** Taps with a second finger while this one stays down. */
  async tapWithAnother(point) {
    const [held, other] = [this.at, point].map((at, id) => ({ ...at, id }));
    await this.cdp.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [held, other] });
    await this.cdp.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [other] });
  }

  /** A short tap, stamped with a time. */
  async tapAt(point, atMs) {
    await this.down(point, atMs);
    await this.up(atMs + 40);
  }

  /** The second tap is stamped 250 ms after the first, and lands once `hasArrived` resolves. */
  async doubleTap(target, hasArrived) {
    const [point, startMs] = [await centreOf(target), Date.now()];
    await this.tapAt(point, startMs);
    await hasArrived?.();
    await this.tapAt({ x: point.x + 3, y: point.y + 2 }, startMs + 250);
  }
}

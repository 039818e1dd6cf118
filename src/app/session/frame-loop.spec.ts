import { afterEach, beforeEach, expect, it, vi } from 'vitest';
import { FrameLoop } from './frame-loop';

let requests, steps, loop;

beforeEach(() => {
  let lastId = 0;
  requests = new Map();
  vi.stubGlobal('requestAnimationFrame', (callback) => (requests.set(++lastId, callback), lastId));
  vi.stubGlobal('cancelAnimationFrame', (id) => requests.delete(id));
  vi.stubGlobal('document', { timeline: { currentTime: 0 } });
  steps = 0;
  loop = new FrameLoop((count) => (steps += count));
  loop.start();
});

afterEach(() => vi.unstubAllGlobals());

function frameAt(timeMs) {
  document.timeline.currentTime = timeMs;
  const callbacks = [...requests.values()];
  requests.clear();
  for (const callback of callbacks) callback(timeMs);
}

it.each([7, 24, 30, 60, 90, 144])('makes 100 steps a second at %s frames a second', (framesPerS) => {
  for (let frame = 0; frame <= 10 * framesPerS; frame++) frameAt(5000 + (1000 * frame) / framesPerS);
  frameAt(15_004);
  expect(steps).toBe(1000);
  expect(loop.aheadS).toBeCloseTo(0.004, 9);
});

it('does not race to catch up after a stall', () => {
  [0, 5, 60_005].forEach(frameAt);
  expect(steps).toBe(40);
});

it('asks for no frame while stopped, and does not count that time', () => {
  [0, 105].forEach(frameAt);
  loop.stop();
  expect(requests.size).toBe(0);
  loop.start();
  [300, 400].forEach(frameAt);
  expect(steps).toBe(20);
});

it('asks for no frame while it rests, or after a stop during the rest, and loses no time', () => {
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  loop.restMs = 125;
  frameAt(0);
  vi.advanceTimersByTime(124);
  expect(requests.size).toBe(0);
  vi.advanceTimersByTime(1);
  frameAt(135);
  document.timeline.currentTime = 200;
  loop.stop();
  vi.advanceTimersByTime(1000);
  document.timeline.currentTime = 1200;
  expect([requests.size, steps, loop.aheadS]).toEqual([0, 13, expect.closeTo(0.07, 9)]);
  vi.useRealTimers();
});

it('runs once when started twice, and can be stopped from within a frame', () => {
  loop.start();
  expect(requests.size).toBe(1);
  loop.stop();
  loop = new FrameLoop(() => loop.stop());
  loop.start();
  frameAt(0);
  expect(requests.size).toBe(0);
});

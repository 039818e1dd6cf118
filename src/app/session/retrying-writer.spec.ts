import { expect, it, vi } from 'vitest';
import { StorageError } from '../../storage/storage-error';
import { RetryingWriter } from './retrying-writer';

const FULL = new StorageError(new DOMException('Full', 'QuotaExceededError'));

it('stores in one more write all that was logged while a write was under way', async () => {
  const [events, stored] = [[], []];
  const writer = new RetryingWriter();
  for (const event of ['a', 'b', 'c']) {
    events.push(event);
    writer.write(async () => stored.push(events.join()));
  }
  await vi.waitFor(() => expect(stored).toEqual(['a', 'a,b,c']));
});

it('repeats a failed write unasked until it succeeds, and says no more than that', async () => {
  vi.useFakeTimers();
  const saveLog = vi.fn().mockRejectedValue(FULL);
  const writer = new RetryingWriter();
  writer.write(() => saveLog('log'));
  await vi.advanceTimersByTimeAsync(5000);
  expect(writer.failure()).toBe(
    "This device's storage is full. Free some space. The app keeps trying while it is open.",
  );
  saveLog.mockReset();
  await vi.advanceTimersByTimeAsync(60_000);
  expect([writer.failure(), saveLog.mock.calls]).toEqual([null, [['log']]]);
  vi.useRealTimers();
});

it('never repeats a write that a newer one has replaced', async () => {
  vi.useFakeTimers();
  const [older, newer] = [vi.fn().mockRejectedValue(FULL), vi.fn()];
  const writer = new RetryingWriter();
  writer.write(older);
  await writer.write(newer);
  await vi.advanceTimersByTimeAsync(60_000);
  expect([older.mock.calls.length, newer.mock.calls.length, writer.failure()]).toEqual([1, 1, null]);
  vi.useRealTimers();
});

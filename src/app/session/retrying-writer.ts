import { signal } from '@angular/core';
import { RETRY_AFTER_MS, type StorageError } from '../../storage/storage-error';

type Write = () => Promise<void>;

/** Keeps one stored record up to date, with at most one write under way. It outlives a session whose write failed. */
export class RetryingWriter {
  /** Why the last write failed. It is repeated until it succeeds, or a newer one takes its place. */
  readonly failure = signal<string | null>(null);

  private next: Write | null = null;
  private writing: Promise<void> | null = null;
  private retry?: ReturnType<typeof setTimeout>;

  /** Each write must store the whole record. Resolves once this one or a newer one has been tried. */
  write(write: Write): Promise<void> {
    this.next = write;
    return (this.writing ??= this.writeUntilFresh());
  }

  private async writeUntilFresh(): Promise<void> {
    while (this.next) {
      const write = this.next;
      this.next = null;
      clearTimeout(this.retry);
      try {
        await write();
        this.failure.set(null);
      } catch (error) {
        this.failure.set((error as StorageError).whileRetrying);
        this.retry = setTimeout(() => void this.write(write), RETRY_AFTER_MS);
      }
    }
    this.writing = null;
  }
}

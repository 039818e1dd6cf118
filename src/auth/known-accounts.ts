import type { SessionStore, User } from './auth-client';
import { readJson } from './read-json';

/** The accounts whose data may be on this device. An address has a new id after each deletion. */
export class KnownAccounts {
  constructor(
    private readonly storage: SessionStore,
    private readonly key: string,
  ) {}

  /** The other accounts that this one's address has had. Nobody can open their data. */
  earlierThan({ id, email }: User): User[] {
    return this.without(id).filter((account) => account.email === email);
  }

  add({ id, email }: User): void {
    this.store([...this.without(id), { id, email }]);
  }

  forget(id: string): void {
    this.store(this.without(id));
  }

  private without(id: string): User[] {
    const stored = readJson(this.storage, this.key);
    return Array.isArray(stored) ? stored.filter(isUser).filter((account) => account.id !== id) : [];
  }

  private store(accounts: User[]): void {
    try {
      this.storage.setItem(this.key, JSON.stringify(accounts));
    } catch (error) {
      // A full device must not keep anybody from signing in or out.
      console.warn(error);
    }
  }
}

function isUser(value: unknown): value is User {
  const { id, email } = (value ?? {}) as Record<string, unknown>;
  return typeof id === 'string' && typeof email === 'string';
}

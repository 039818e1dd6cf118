import type { AuthBackend, AuthFailure, AuthService, Reply, SessionStore, User } from './auth-client';
import { ClientStore } from './client-store';
import { deletionOutcome, type DeletionOutcome } from './deletion-outcome';
import { normaliseEmail } from './email';
import { failureMessage, NO_ANSWER, REFRESH_REFUSED } from './failure-message';
import { KnownAccounts } from './known-accounts';
import { codeAfterReply, readPendingCode, unconfirmedCode, type PendingCode } from './pending-code';
import { readJson } from './read-json';

/**
 * Who is signed in, and the ways in and out. The stored session is the only truth: offline with an
 * expired token, the client takes 26 s to report that nobody is signed in, though the session stands.
 */
export class Authenticator {
  readonly accounts: KnownAccounts;

  private readonly pendingKey: string;
  private readonly endedKey: string;
  private connection: { service: Promise<AuthService>; store: ClientStore } | null = null;

  constructor(
    private readonly backend: AuthBackend,
    private readonly storage: SessionStore,
    private readonly onChange: () => void,
  ) {
    this.pendingKey = `${backend.storageKey}:pending`;
    this.endedKey = `${backend.storageKey}:ended`;
    this.accounts = new KnownAccounts(storage, `${backend.storageKey}:accounts`);
  }

  get user(): User | null {
    const user = (readJson(this.storage, this.backend.storageKey) as { user?: Partial<User> | null } | null)?.user;
    return typeof user?.id === 'string' ? { id: user.id, email: user.email ?? '' } : null;
  }

  get pendingCode(): PendingCode | null {
    return readPendingCode(readJson(this.storage, this.pendingKey), Date.now());
  }

  /** The address of a sign-in that the service ended, until somebody signs in. */
  get endedEmail(): string | null {
    return this.storage.getItem(this.endedKey);
  }

  /** Loads the client, which from then on keeps the session fresh. */
  connect(): Promise<AuthService> {
    if (this.connection) return this.connection.service;
    const store = new ClientStore(this.storage, this.backend.storageKey, () => {
      this.endSession();
    });
    const service = this.backend.connect(store);
    this.connection = { service, store };
    service.then(
      ({ auth }) => auth.onAuthStateChange(this.onChange),
      () => (this.connection = null),
    );
    return service;
  }

  /** Resolves to null, or to the reason that it failed. Either way, `pendingCode` says whether a code may come. */
  async sendCode(address: string): Promise<string | null> {
    const email = normaliseEmail(address);
    const earlier = this.pendingCode;
    const { error: failure } = await this.ask(async ({ auth }) => {
      // The user may leave for the mailbox, and the app be closed, before the reply comes.
      this.keepPending(unconfirmedCode(email, Date.now()));
      const wasOffline = !navigator.onLine;
      const reply = await auth.signInWithOtp({ email, options: { shouldCreateUser: true } });
      const isUnsent = wasOffline && reply.error?.status === NO_ANSWER;
      this.keepPending(isUnsent ? earlier : (codeAfterReply(email, reply.error, Date.now()) ?? earlier));
      return reply;
    });
    return failure && failureMessage(failure);
  }

  /** Resolves to null, or to the reason that it failed. */
  async verifyCode(address: string, token: string): Promise<string | null> {
    const { error: failure } = await this.ask(({ auth }) =>
      auth.verifyOtp({ email: normaliseEmail(address), token, type: 'email' }),
    );
    if (failure) return failureMessage(failure);
    if (!this.user) return 'The sign-in service sent no session. Send a new code and try again.';
    this.accounts.add(this.user);
    this.keepPending(null);
    this.storage.removeItem(this.endedKey);
    this.onChange();
    return null;
  }

  /** The session stays until `forget`, unless it turns out to have ended. While it stays, a repeat succeeds. */
  async deleteUser(id: string): Promise<DeletionOutcome> {
    const reply = await this.ask((service) => service.deleteSignedInUser());
    if (reply.isUnsent && reply.error?.status === REFRESH_REFUSED) this.endSession();
    return deletionOutcome(reply, id);
  }

  /** Takes effect at once. The old client tells the server when it can, and cannot touch the next session. */
  signOut(): void {
    const { user } = this;
    const old = this.detachClient();
    if (user) this.accounts.add(user);
    this.clearSession();
    void old?.then(({ auth }) => auth.signOut({ scope: 'local' }).finally(() => auth.dispose?.()));
  }

  /** Leaves no trace of an account whose data has been erased. The server has no session left to be told of. */
  forget({ id, email }: User): void {
    this.accounts.forget(id);
    // The sign-in of a deleted account can end while its data is being erased.
    if (this.user ? this.user.id === id : this.endedEmail === email) {
      void this.detachClient()?.then(({ auth }) => auth.dispose?.());
      this.clearSession();
    }
    this.onChange();
  }

  private detachClient(): Promise<AuthService> | undefined {
    const old = this.connection;
    this.connection = null;
    old?.store.detach();
    return old?.service;
  }

  private clearSession(): void {
    this.storage.removeItem(this.backend.storageKey);
    this.storage.removeItem(this.endedKey);
    this.onChange();
  }

  private endSession(): void {
    const { user } = this;
    this.storage.removeItem(this.backend.storageKey);
    if (user) this.accounts.add(user);
    if (user) this.storage.setItem(this.endedKey, user.email);
    this.onChange();
  }

  private keepPending(code: PendingCode | null): void {
    if (code) this.storage.setItem(this.pendingKey, JSON.stringify(code));
    else this.storage.removeItem(this.pendingKey);
  }

  /** A request that cannot be made, or that throws, has failed on this device. */
  private async ask<Answer extends Reply>(
    request: (service: AuthService) => Promise<Answer>,
  ): Promise<Answer | { error: AuthFailure; isUnsent: true }> {
    const service = await this.connect().catch(() => null);
    if (!service) return { error: { status: NO_ANSWER, message: 'The client could not be loaded.' }, isUnsent: true };
    try {
      return await request(service);
    } catch (error) {
      return { error: { message: (error as Error).message }, isUnsent: true };
    }
  }
}

import { computed, effect, inject, Injectable, linkedSignal, signal, type Signal } from '@angular/core';
import { rxResource } from '@angular/core/rxjs-interop';
import { liveQuery } from 'dexie';
import { catchError, concat, defer, map, of, switchMap, timeout, timer, type Observable } from 'rxjs';
import { BLOCKED_AFTER_MS, Database } from '../../storage/database';
import { purgeDeletedCases } from '../../storage/purge';
import { DEFAULT_PREFERENCES, type Preferences } from '../../storage/records';
import type { DamagedCase, SavedCase } from '../../storage/saved-case';
import { RETRY_AFTER_MS, StorageError } from '../../storage/storage-error';
import { UserStore } from '../../storage/user-store';
import { Account } from './account';
import { Dialogs } from './dialogs';

/** With neither, it is still loading. */
export interface Live<Value> {
  readonly value?: Value;
  readonly failure?: string;
}

/** The signed-in user's stored data. Everything read through it changes with the account. */
@Injectable({ providedIn: 'root' })
export class UserData {
  private readonly user = inject(Account).user;
  private readonly dialogs = inject(Dialogs);
  private readonly db = new Database();
  /** One for each account, so that erasing it also stops the writes that an earlier sign-in left under way. */
  private readonly stores = new Map<string, UserStore>();

  readonly store = computed(() => {
    const user = this.user();
    return user && this.storeOf(user.id);
  });

  private readonly livePreferences = this.watch((store) => this.follow(() => store.getPreferences()));
  /** Whether the user's preferences have been read, or have failed to be. */
  readonly isSettled = computed(() => !!(this.livePreferences().value ?? this.livePreferences().failure));
  /** A failed read keeps what the last one gave. */
  private readonly storedPreferences = linkedSignal<Live<Preferences>, Preferences>({
    source: this.livePreferences,
    computation: ({ value, failure }, last) => value ?? (failure ? last?.value : null) ?? DEFAULT_PREFERENCES,
  });
  /** Changes that are still being written, oldest first. They end with their account. */
  private readonly pendingChanges = linkedSignal<unknown, readonly Partial<Preferences>[]>({
    source: this.store,
    computation: () => [],
  });
  readonly preferences = computed(() =>
    this.pendingChanges().reduce<Preferences>((shown, change) => ({ ...shown, ...change }), this.storedPreferences()),
  );
  readonly volumeUnit = computed(() => this.preferences().volumeUnit);

  constructor() {
    // If this fails, the next start tries again.
    purgeDeletedCases(this.db).catch(console.warn);

    // The database can come back empty whenever it is opened, also after a connection is lost in mid-use.
    const openings = signal(0);
    const countOpening = (): void => {
      openings.update((count) => count + 1);
    };
    this.db.on('ready', countOpening, true);
    effect(() => {
      openings();
      void this.store()?.recovery.run();
    });
  }

  /** Shows the change at once. If it cannot be stored, it is taken back and a toast says why. */
  async updatePreferences(change: Partial<Preferences>): Promise<void> {
    const store = this.store();
    const pending = { ...change };
    this.pendingChanges.update((changes) => [...changes, pending]);
    try {
      await store?.updatePreferences(change);
      // The live query reports a moment later, and the old value must not show in between.
      if (store === this.store()) this.storedPreferences.update((stored) => ({ ...stored, ...change }));
    } catch (error) {
      void this.dialogs.toastFailure('Not changed.', error);
    } finally {
      this.pendingChanges.update((changes) => changes.filter((other) => other !== pending));
    }
  }

  /** Follows the newest cases, or says why some are missing. Call it in an injection context. */
  watchCases(limit$: Observable<number>): Signal<Live<(SavedCase | DamagedCase)[]>> {
    return this.watch((store) =>
      defer(() => store.recovery.restored()).pipe(
        switchMap(() => limit$),
        switchMap((limit) => this.follow(() => store.listCases(limit))),
        // The database may have been lost again since.
        switchMap((cases) => store.recovery.restored().then(() => cases)),
      ),
    );
  }

  /** Removes all that the device holds for an account, signed in or not. */
  erase(userId: string): Promise<void> {
    const store = this.storeOf(userId);
    this.stores.delete(userId);
    return store.eraseAll();
  }

  private storeOf(userId: string): UserStore {
    const store = this.stores.get(userId) ?? new UserStore(this.db, userId);
    this.stores.set(userId, store);
    return store;
  }

  private follow<Value>(query: () => Promise<Value>): Observable<Value> {
    return defer(() => liveQuery(query)).pipe(timeout({ first: BLOCKED_AFTER_MS }));
  }

  /** Follows the signed-in user's stream, and starts it again after a failure. */
  private watch<Value>(stream: (store: UserStore) => Observable<Value>): Signal<Live<Value>> {
    return rxResource<Live<Value>, UserStore | undefined>({
      params: () => this.store() ?? undefined,
      stream: ({ params: store }) =>
        stream(store).pipe(
          map((value) => ({ value })),
          catchError((error, again) => {
            const { whileRetrying } = error instanceof StorageError ? error : this.db.recoverFrom(error);
            return concat(of({ failure: whileRetrying }), timer(RETRY_AFTER_MS).pipe(switchMap(() => again)));
          }),
        ),
      defaultValue: {},
    }).value;
  }
}

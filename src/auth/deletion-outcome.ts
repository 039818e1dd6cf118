import type { DeletionReply } from './auth-client';
import { failureMessage, FOREIGN_REPLY, isTimeout, NO_ANSWER, PROJECT_PAUSED, UNAUTHORIZED } from './failure-message';

/** What one request to delete an account did. `undone` says nothing of earlier requests, or of other devices'. */
export type DeletionOutcome =
  { readonly state: 'deleted' } | { readonly state: 'undone' | 'unknown'; readonly reason: string };

/** PostgreSQL's codes for a transaction that it rolled back: a timeout, a lock, a deadlock and a conflict. */
const ROLLBACKS = ['57014', '55P03', '40P01', '40001'];
const ROLLED_BACK = "The sign-in service's database was too busy. Try again later.";
const NOT_ACCEPTED = 'The sign-in service did not accept this sign-in. Sign out, sign in again and retry.';

/** Only the user's own id means deleted. Undone is a request that never left, was turned away or was rolled back. */
export function deletionOutcome({ data, error, isUnsent }: DeletionReply, userId: string): DeletionOutcome {
  if (!error) return data === userId ? { state: 'deleted' } : { state: 'unknown', reason: FOREIGN_REPLY };
  const { status = NO_ANSWER, code = '' } = error;
  if (isUnsent) return { state: 'undone', reason: failureMessage(error) };
  if (ROLLBACKS.includes(code)) return { state: 'undone', reason: ROLLED_BACK };
  if (status === NO_ANSWER || isTimeout(error)) {
    return { state: 'unknown', reason: 'No answer came from the sign-in service.' };
  }
  const isTurnedAway = (status >= 400 && status < 500) || status === PROJECT_PAUSED;
  const reason = status === UNAUTHORIZED ? NOT_ACCEPTED : failureMessage(error);
  return { state: isTurnedAway ? 'undone' : 'unknown', reason };
}

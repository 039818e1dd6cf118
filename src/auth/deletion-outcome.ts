import type { DeletionReply } from './auth-client';
import {
  failureMessage,
  FOREIGN_REPLY,
  isUnanswered,
  NO_ANSWER,
  PROJECT_PAUSED,
  UNAUTHORIZED,
} from './failure-message';

/** What one request to delete an account did. `undone` says nothing of earlier requests, or of other devices'. */
export type DeletionOutcome =
  { readonly state: 'deleted' } | { readonly state: 'undone' | 'unknown'; readonly reason: string };

/** PostgreSQL rolled back for a timeout, a lock, a deadlock or a conflict, or PostgREST sent it no query. */
const UNCOMMITTED_CODES = ['57014', '55P03', '40P01', '40001', 'PGRST002', 'PGRST003'];
const BUSY = "The sign-in service's database is too busy, or switched off. Try again later.";
const NOT_ACCEPTED = 'The sign-in service did not accept this sign-in. Sign out, sign in again and retry.';

/** Only the user's own id means deleted. Undone is a request that never left, was turned away or was rolled back. */
export function deletionOutcome({ data, error, isUnsent }: DeletionReply, userId: string): DeletionOutcome {
  if (!error) return data === userId ? { state: 'deleted' } : { state: 'unknown', reason: FOREIGN_REPLY };
  const { status = NO_ANSWER, code = '' } = error;
  if (isUnsent) return { state: 'undone', reason: failureMessage(error) };
  if (UNCOMMITTED_CODES.includes(code)) return { state: 'undone', reason: BUSY };
  if (isUnanswered(error)) return { state: 'unknown', reason: 'No answer came from the sign-in service.' };
  const isTurnedAway = (status >= 400 && status < 500) || status === PROJECT_PAUSED;
  const reason = status === UNAUTHORIZED ? NOT_ACCEPTED : failureMessage(error);
  return { state: isTurnedAway ? 'undone' : 'unknown', reason };
}

import type { AuthFailure } from './auth-client';
import { isUnanswered, resendWaitS, TOO_MANY_REQUESTS } from './failure-message';

/** Supabase's defaults. */
const RESEND_AFTER_MS = 60_000;
const CODE_LIFE_MS = 3_600_000;

/** A code that may be in the user's mailbox. */
export interface PendingCode {
  readonly email: string;
  /** False unless the service said that it sent the mail. */
  readonly isSent: boolean;
  readonly askedAtMs: number;
  readonly resendAtMs: number;
}

export function unconfirmedCode(email: string, nowMs: number, waitMs = 0): PendingCode {
  return { email, isSent: false, askedAtMs: nowMs, resendAtMs: nowMs + waitMs };
}

/** Null if the reply rules a mail out. With no answer one may still come, and at a limit an earlier one may do. */
export function codeAfterReply(email: string, failure: AuthFailure | null, nowMs: number): PendingCode | null {
  if (!failure) return { ...unconfirmedCode(email, nowMs, RESEND_AFTER_MS), isSent: true };
  if (failure.status === TOO_MANY_REQUESTS) return unconfirmedCode(email, nowMs, 1000 * (resendWaitS(failure) ?? 0));
  return isUnanswered(failure) ? unconfirmedCode(email, nowMs) : null;
}

/** Null if what was stored is damaged, or too old to be of use. */
export function readPendingCode(stored: unknown, nowMs: number): PendingCode | null {
  const { email, isSent, askedAtMs, resendAtMs } = (stored ?? {}) as Partial<Record<keyof PendingCode, unknown>>;
  if (typeof email !== 'string' || typeof askedAtMs !== 'number' || typeof resendAtMs !== 'number') return null;
  return nowMs - askedAtMs < CODE_LIFE_MS ? { email, isSent: isSent === true, askedAtMs, resendAtMs } : null;
}

export function secondsUntilResend({ askedAtMs, resendAtMs }: PendingCode, nowMs: number): number {
  // A clock that was set back must not lock the user out.
  return nowMs < askedAtMs ? 0 : Math.max(0, Math.ceil((resendAtMs - nowMs) / 1000));
}

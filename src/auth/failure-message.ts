import type { AuthFailure } from './auth-client';

export const NO_ANSWER = 0;
export const REFRESH_REFUSED = 400;
export const UNAUTHORIZED = 401;
export const TIMED_OUT = 408;
export const TOO_MANY_REQUESTS = 429;
export const CAPTIVE_PORTAL = 511;
const GATEWAY_TIMED_OUT = 504;
export const PROJECT_PAUSED = 540;

export const INVALID_EMAIL = 'Invalid e-mail address. Enter one like name@hospital.org.';
/** A refresh that the service fails looks like no network too: see guarded-fetch.ts. */
export const OFFLINE =
  'You are offline, or the sign-in service is not answering or not working. Check the connection, or retry later.';
export const FOREIGN_REPLY = 'The reply did not come from the sign-in service. The network may need a login.';
const WAIT = 'Too many requests, wait and retry.';

const BY_STATUS: Partial<Record<number, string>> = {
  [NO_ANSWER]: OFFLINE,
  [TIMED_OUT]: OFFLINE,
  [TOO_MANY_REQUESTS]: `${WAIT} It can take a few minutes.`,
  [CAPTIVE_PORTAL]: FOREIGN_REPLY,
  [PROJECT_PAUSED]: 'The sign-in service is paused. Ask whoever provides this app to resume it.',
};

const BY_CODE: Partial<Record<string, string>> = {
  otp_expired: 'Wrong or expired code. Check it, or send a new one.',
  email_address_invalid: INVALID_EMAIL,
  email_address_not_authorized: 'The sign-in service is not set up to send mail to this address.',
  over_email_send_rate_limit: `${WAIT} The service has reached its mail limit, which can last up to an hour.`,
  signup_disabled: 'This address has no account, and new accounts are switched off.',
  // The database has no such function.
  PGRST202: 'The sign-in service is not set up to delete accounts. Tell whoever provides this app.',
};

export function failureMessage(failure: AuthFailure): string {
  const { status, code = '', message } = failure;
  if (status === undefined) return `Sign-in failed on this device: ${message}`;
  // The service does not say whether that code has been used, here or on another device.
  if (resendWaitS(failure) !== null) return `${WAIT} A code was sent a moment ago. It works unless it has been used.`;
  if (code === 'validation_failed' && /email/i.test(message)) return INVALID_EMAIL;
  const known = BY_CODE[code] ?? BY_STATUS[status];
  if (known) return known;
  if (status >= 500) return `The sign-in service has a fault (error ${status}). Try again later.`;
  return `The sign-in service refused the request (error ${status}): ${message}`;
}

/** The request may have been carried out all the same. */
export function isUnanswered({ status }: AuthFailure): boolean {
  return status === NO_ANSWER || status === TIMED_OUT || status === GATEWAY_TIMED_OUT;
}

/** One code stands for two limits: on one address, whose message gives the seconds left, and on the whole project. */
export function resendWaitS({ code, message }: AuthFailure): number | null {
  const seconds = code === 'over_email_send_rate_limit' ? /(\d+) second/.exec(message) : null;
  // The service rounds down.
  return seconds && Number(seconds[1]) + 1;
}

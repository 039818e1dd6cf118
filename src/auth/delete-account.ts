import type { User } from './auth-client';
import type { Authenticator } from './authenticator';

const NOTHING_ERASED = 'Nothing on this device was deleted.';
const WHILE_IN_DOUBT =
  'If the account is gone, you will not be able to open your work again, old or new. It is safe to try the deletion again.';

/** Removes all that the device holds under an account's id. */
export type EraseData = (userId: string) => Promise<void>;

/** How Delete account ended, in words that are true of it. */
export interface DeletionEnd {
  readonly header: string;
  readonly message: string;
  readonly isInDoubt?: true;
}

/**
 * Asks the service once, and erases only if it confirms. Nothing is noted for later.
 * `wasInDoubt` marks a retry, whose failure cannot show that the attempt before it failed too.
 */
export async function deleteAccount(
  authenticator: Authenticator,
  user: User,
  eraseData: EraseData,
  wasInDoubt: boolean,
): Promise<DeletionEnd> {
  const outcome = await authenticator.deleteUser(user.id);
  if (outcome.state === 'deleted') return eraseDeleted(authenticator, user, eraseData);
  // Once the sign-in has ended, Sign-in gives that as the reason, and there is nothing to retry.
  const [reason, advice] = authenticator.user ? [`${outcome.reason}\n\n`, ` ${WHILE_IN_DOUBT}`] : ['', ''];
  if (outcome.state === 'undone' && !wasInDoubt)
    return { header: 'This attempt to delete failed', message: reason + NOTHING_ERASED };
  return { header: 'Your account may have been deleted', message: reason + NOTHING_ERASED + advice, isInDoubt: true };
}

export async function eraseAccounts(
  authenticator: Authenticator,
  accounts: readonly User[],
  eraseData: EraseData,
): Promise<void> {
  for (const account of accounts) {
    await eraseData(account.id);
    authenticator.forget(account);
  }
}

async function eraseDeleted(authenticator: Authenticator, user: User, eraseData: EraseData): Promise<DeletionEnd> {
  try {
    // The user comes last, since that signs out, and until then a failure can be tried again.
    await eraseAccounts(authenticator, [...authenticator.accounts.earlierThan(user), user], eraseData);
    return { header: 'Your account is deleted', message: 'So is its data on this device.' };
  } catch (error) {
    const message = `Your account is deleted, but its data here is not. ${(error as Error).message}`;
    const toFinish = authenticator.user ? '\n\nChoose Delete account again to finish.' : '';
    return { header: 'Data still on this device', message: message + toFinish };
  }
}

import { plainText } from './plain-text';

const MAX_LENGTH = 254;
const LOCAL_PART = /^[a-z0-9+_'-]+(\.[a-z0-9+_'-]+)*$/;
const DOMAIN_LABEL = /^[a-z0-9]([a-z0-9-]*[a-z0-9])?$/;

/** The server lower-cases addresses too. An iPhone's keyboard curls the apostrophe. */
export function normaliseEmail(text: string): string {
  return plainText(text).trim().toLowerCase().replace(/[‘’]/g, "'");
}

export function isValidEmail(text: string): boolean {
  const email = normaliseEmail(text);
  if (email.length > MAX_LENGTH) return false;
  const parts = email.split('@');
  if (parts.length !== 2) return false;
  const labels = parts[1].split('.');
  return LOCAL_PART.test(parts[0]) && labels.length > 1 && labels.every((label) => DOMAIN_LABEL.test(label));
}

/** The six digits of a code as typed or pasted, or null if it is not one. */
export function readCode(text: string): string | null {
  const code = plainText(text).replace(/[\s\p{Pd}]/gu, '');
  return /^\d{6}$/.test(code) ? code : null;
}

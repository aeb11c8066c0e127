import { SIGN_IN_CODE_LENGTH } from '../constants/limits';

const MAX_EMAIL_LENGTH = 254;

/** Catches typing mistakes before a request. The server has the full rule. */
export function isPlausibleEmail(email: string): boolean {
  return (
    email.length <= MAX_EMAIL_LENGTH &&
    /^[^\s@]+@[^\s@.]+(\.[^\s@.]+)+$/.test(email)
  );
}

/** The code after an edit of the field. A whole pasted code replaces the digits typed before it. */
export function parseCodeInput(text: string, previousCode: string): string {
  const digits = text.replace(/\D/g, '');
  const hasPastedCode =
    digits.startsWith(previousCode) &&
    digits.length >= previousCode.length + SIGN_IN_CODE_LENGTH;
  const start = hasPastedCode ? previousCode.length : 0;
  return digits.slice(start, start + SIGN_IN_CODE_LENGTH);
}

import { limits } from '../limits.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { lengthOf, normalise, tidy } from './text.ts';

/** Spaces count. Normalising makes "é" the same password on every keyboard. */
export function parsePassword(text: string): Parsed<string> {
  const password = normalise(text);

  if (password === '') return reject('required');
  if (lengthOf(password) < limits.passwordMinLength) return reject('password_too_short');
  if (lengthOf(password) > limits.passwordMaxLength) return reject('password_too_long');

  return accept(password);
}

/** The code that we send by e-mail. */
export function parseCode(text: string): Parsed<string> {
  const code = tidy(text).replace(/[ -]/gu, '');
  if (code === '') return reject('required');

  const isValid = code.length === limits.codeDigits && /^\d+$/u.test(code);

  return isValid ? accept(code) : reject('code_invalid');
}

import { string } from 'yup';

// Yup alone accepts a domain without a dot.
const emailSchema = string()
  .email()
  .matches(/^[^\s@]+@[^\s@.]+(\.[^\s@.]+)+$/);

export function isValidEmail(text: string): boolean {
  return emailSchema.isValidSync(text);
}

/** `isValidEmail` accepts such an address, but a mail server does not. */
export function hasMisplacedDot(email: string): boolean {
  return /^\.|\.\.|\.@/.test(email);
}

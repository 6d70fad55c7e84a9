import { createHttpClient } from '@/services/api/httpClient';

export interface Mail {
  to: string;
  subject: string;
  text: string;
}

/** Returns the mail that the dev server has sent, oldest first. */
export async function listMails(apiUrl: string): Promise<Mail[]> {
  return (await createHttpClient({ apiUrl }).get('/dev/mailbox')).data;
}

export function findSignInCode(mail: Mail): string | undefined {
  return /\b\d{6}\b/.exec(mail.text)?.[0];
}

/** Returns the last code that the dev server has mailed to `email`. */
export async function readSignInCode(apiUrl: string, email: string): Promise<string> {
  const mails = (await listMails(apiUrl)).filter(({ to }) => to === email);
  // A digest of fixes may arrive after the code.
  const code = mails.map(findSignInCode).findLast(Boolean);
  if (!code) throw new Error(`The mailbox has no sign-in code for email "${email}"`);
  return code;
}

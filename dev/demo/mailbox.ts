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

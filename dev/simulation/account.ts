import { signInThroughMailbox } from '@/dev/demo/signIn';
import { ApiClient } from '@/services/api/apiClient';
import { ApiError } from '@/services/api/errors';
import type { Schemas } from '@/types/api';

import type { ServerClient } from './serverClient';

export const OWNER_EMAIL = 'owner@atelier.example';
export const COLLEAGUE_EMAIL = 'colleague@atelier.example';

// An address gets 10 codes an hour. Each device needs one at the start and one after a restore.
const MAX_REVOCATION_COUNT = 6;

export type Session = Schemas['SignInResponse'];

export class Account {
  readonly isOwner: boolean;
  private revocationCount = 0;

  constructor(
    private readonly server: ServerClient,
    readonly email: string,
  ) {
    this.isOwner = email === OWNER_EMAIL;
  }

  /** Keeps `session` when the server still accepts it, as it does after an injected 401. */
  async signIn(session?: Session): Promise<Session> {
    if (session && (await this.isValid(session))) return session;
    // The code is read from the address's last mail, so no invitation may arrive meanwhile.
    return this.server.runDuringDowntime(() =>
      signInThroughMailbox(this.server.apiUrl, this.email),
    );
  }

  /** Returns whether `session` was revoked. */
  async revokeSession(session: Session): Promise<boolean> {
    if (this.revocationCount === MAX_REVOCATION_COUNT || !(await this.isValid(session)))
      return false;
    this.revocationCount += 1;
    await this.createClient(session).signOut();
    return true;
  }

  private async isValid(session: Session): Promise<boolean> {
    try {
      await this.createClient(session).getProfile();
      return true;
    } catch (error) {
      if (error instanceof ApiError && error.statusCode === 401) return false;
      throw error;
    }
  }

  private createClient({ token }: Session): ApiClient {
    return new ApiClient({ apiUrl: this.server.apiUrl, getToken: () => token });
  }
}

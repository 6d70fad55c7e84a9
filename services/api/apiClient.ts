import type { AxiosInstance } from 'axios';

import type { DownloadRequest } from '@/services/adapters/fileSystem';
import type { Schemas } from '@/types/api';
import type { Report, User } from '@/types/records';
import type { FileReference } from '@/types/sync';

import { buildAuthorizationHeaders, createHttpClient, type HttpClientOptions } from './httpClient';

// Long enough for the largest file of each format on a slow mobile connection.
const UPLOAD_TIMEOUTS_MS = { jpg: 3 * 60_000, pdf: 20 * 60_000 };

export class ApiClient {
  private readonly http: AxiosInstance;

  constructor(private readonly options: HttpClientOptions) {
    this.http = createHttpClient(options);
  }

  async requestSignInCode(request: Schemas['SignInCodeRequest']): Promise<void> {
    await this.http.post('/auth/sign-in-code', request);
  }

  async signIn(request: Schemas['SignInRequest']): Promise<Schemas['SignInResponse']> {
    return (await this.http.post('/auth/sign-in', request)).data;
  }

  async signOut(): Promise<void> {
    await this.http.post('/auth/sign-out');
  }

  async updateProfile(fields: Schemas['UserProfileUpdate']): Promise<User> {
    return (await this.http.patch('/me', fields)).data;
  }

  async pushChanges(changes: Schemas['SyncChange'][]): Promise<Schemas['SyncResponse']> {
    return (await this.http.post('/sync', { changes })).data;
  }

  async pullChanges(cursor: string | null): Promise<Schemas['ChangesResponse']> {
    return (await this.http.get('/changes', { params: { since: cursor } })).data;
  }

  async finaliseReport(reportId: string): Promise<Report> {
    return (await this.http.post(`/reports/${reportId}/finalise`)).data;
  }

  async uploadFile({ projectId, key, format }: FileReference, filePart: Blob): Promise<void> {
    const form = new FormData();
    form.append('projectId', projectId);
    form.append('key', key);
    form.append('file', filePart);
    await this.http.postForm('/photos', form, { timeout: UPLOAD_TIMEOUTS_MS[format] });
  }

  /** The file system runs this request, so that the bytes do not pass through JavaScript. */
  buildDownloadRequest(key: string): DownloadRequest {
    const { apiUrl, signal } = this.options;
    return {
      url: `${apiUrl}/photos/${key}`,
      headers: buildAuthorizationHeaders(this.options),
      signal,
    };
  }
}

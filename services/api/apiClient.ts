import type { AxiosInstance } from 'axios';

import type { LinkAction } from '@/domain/contractorLinks';
import type { DownloadRequest } from '@/services/adapters/fileSystem';
import type { Schemas } from '@/types/api';
import type { Contractor, Report, User } from '@/types/records';
import type { FileReference } from '@/types/sync';

import { ApiError } from './errors';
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

  async getProfile(): Promise<User> {
    return (await this.http.get('/me')).data;
  }

  async deleteAccount(): Promise<void> {
    await this.http.delete('/me');
  }

  async updateProfile(fields: Schemas['UserProfileUpdate']): Promise<User> {
    return (await this.http.patch('/me', fields)).data;
  }

  async pushChanges(
    changes: Schemas['SyncChange'][],
    cursor: string | null = null,
  ): Promise<Schemas['SyncResponse']> {
    return (await this.http.post('/sync', { changes, cursor })).data;
  }

  async pullChanges(cursor: string | null): Promise<Schemas['ChangesResponse']> {
    return (await this.http.get('/changes', { params: { since: cursor } })).data;
  }

  async transferProject(projectId: string, memberId: string): Promise<void> {
    await this.http.post(`/projects/${projectId}/transfer`, { memberId });
  }

  async listDeletedProjects(): Promise<Schemas['DeletedProject'][]> {
    return (await this.http.get('/projects/deleted')).data;
  }

  async restoreProject(projectId: string): Promise<void> {
    await this.http.post(`/projects/${projectId}/restore`);
  }

  async listFileKeys(projectId: string): Promise<string[]> {
    return (await this.http.get(`/projects/${projectId}/file-keys`)).data;
  }

  async finaliseReport(reportId: string): Promise<Report> {
    return (await this.http.post(`/reports/${reportId}/finalise`)).data;
  }

  async sendReportMail(
    reportId: string,
    request: Schemas['ReportMailRequest'],
  ): Promise<Schemas['ReportMailResponse']> {
    return (await this.http.post(`/reports/${reportId}/mails`, request)).data;
  }

  async listReportMails(reportId: string): Promise<Schemas['ReportMailResponse'][]> {
    return (await this.http.get(`/reports/${reportId}/mails`)).data;
  }

  async createExportJob(
    projectId: string,
    request: Schemas['ExportRequest'],
  ): Promise<Schemas['ExportJobResponse']> {
    return (await this.http.post(`/projects/${projectId}/exports`, request)).data;
  }

  async listExportJobs(projectId: string): Promise<Schemas['ExportJobResponse'][]> {
    return (await this.http.get(`/projects/${projectId}/exports`)).data;
  }

  async getExportJob(exportId: string): Promise<Schemas['ExportJobResponse']> {
    return (await this.http.get(`/exports/${exportId}`)).data;
  }

  async deleteExportJob(exportId: string): Promise<void> {
    await this.http.delete(`/exports/${exportId}`);
  }

  async createExportLink(exportId: string): Promise<Schemas['DownloadLinkResponse']> {
    return (await this.http.post(`/exports/${exportId}/link`)).data;
  }

  async changeContractorLink(contractorId: string, action: LinkAction): Promise<Contractor> {
    return (await this.http.post(`/contractors/${contractorId}/${action}-link`)).data;
  }

  async sendDefectNotices(
    projectId: string,
    request: Schemas['SendNoticesRequest'],
  ): Promise<Schemas['SendNoticesResponse']> {
    return (await this.http.post(`/projects/${projectId}/defect-notices`, request)).data;
  }

  async uploadFile(
    { projectId, key, format }: FileReference,
    filePart: Blob,
    onProgress?: (fraction: number) => void,
  ): Promise<void> {
    const form = new FormData();
    form.append('projectId', projectId);
    form.append('key', key);
    form.append('file', filePart);
    const { status, data } = await this.http.postForm<Schemas['UploadResponse'] | null>(
      '/photos',
      form,
      {
        timeout: UPLOAD_TIMEOUTS_MS[format],
        onUploadProgress: ({ progress }) => onProgress?.(progress ?? 0),
      },
    );
    // A captive portal also answers 200, and the file must then stay in the queue.
    if (data?.key !== key) throw new ApiError(status, undefined);
  }

  buildDownloadRequest({ projectId, key }: Omit<FileReference, 'format'>): DownloadRequest {
    return this.buildFileRequest(`/photos/${key}?projectId=${projectId}`);
  }

  buildExportDownloadRequest(exportId: string): DownloadRequest {
    return this.buildFileRequest(`/exports/${exportId}/file`);
  }

  /** The file system runs this request, so that the bytes do not pass through JavaScript. */
  private buildFileRequest(path: string): DownloadRequest {
    const { apiUrl, signal } = this.options;
    return { url: `${apiUrl}${path}`, headers: buildAuthorizationHeaders(this.options), signal };
  }
}

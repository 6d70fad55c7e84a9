import type { PDFDocument, PDFImage, PDFRef } from 'pdf-lib/cjs';

import { embedPlan } from '@/services/plans/planEmbedding';
import type { FileReference } from '@/types/sync';

/** Resolves to `null` when the file is neither on the device nor downloadable. */
export type FileLoader = (file: FileReference) => Promise<Uint8Array | null>;

/** Embeds a project's files in one document. An unavailable or corrupt file resolves to `null`. */
export class EmbeddedFiles {
  readonly unavailableKeys = new Set<string>();
  private readonly formRefsByKey = new Map<string, Promise<PDFRef | null>>();

  constructor(
    private readonly document: PDFDocument,
    private readonly projectId: string,
    private readonly loadFile: FileLoader,
  ) {}

  embedPhoto(key: string): Promise<PDFImage | null> {
    return this.embedFile(key, 'jpg', (bytes) => this.document.embedJpg(bytes));
  }

  /** Copies the plan once, however often it is drawn. */
  embedPlan(key: string): Promise<PDFRef | null> {
    const formRef =
      this.formRefsByKey.get(key) ??
      this.embedFile(key, 'pdf', (bytes) => embedPlan(this.document, bytes));
    this.formRefsByKey.set(key, formRef);
    return formRef;
  }

  private async embedFile<Result>(
    key: string,
    format: FileReference['format'],
    embedBytes: (bytes: Uint8Array) => Promise<Result>,
  ): Promise<Result | null> {
    const bytes = await this.loadFile({ projectId: this.projectId, key, format });
    try {
      if (bytes) return await embedBytes(bytes);
    } catch (error) {
      console.warn(`Cannot embed the file of key "${key}"`, error);
    }
    this.unavailableKeys.add(key);
    return null;
  }
}

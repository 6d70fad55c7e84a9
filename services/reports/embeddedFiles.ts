import type { PDFDocument, PDFImage, PDFRef } from 'pdf-lib/cjs';

import { embedPlan } from '@/services/plans/planEmbedding';
import type { FileReference } from '@/types/sync';
import { getOrCreate } from '@/utils/cache';

import { addNamedResource, findNamedResource } from './pdf/namedResources';

/** Resolves to `null` when the file is neither on the device nor downloadable. */
export type FileLoader = (file: FileReference) => Promise<Uint8Array | null>;

function areBytesEqual(left: Uint8Array, right: Uint8Array): boolean {
  if (left.length !== right.length) return false;
  for (let index = 0; index < left.length; index++) {
    if (left[index] !== right[index]) return false;
  }
  return true;
}

/**
 * Embeds a project's files in one document, each once however often it is drawn. An unavailable or
 * corrupt file resolves to `null`.
 */
export class EmbeddedFiles {
  readonly unavailableKeys = new Set<string>();
  /** The plans that were larger than `freeByteCount`. */
  readonly oversizedKeys = new Set<string>();
  /** What further files may add to the document. Each embedded plan lowers it. */
  freeByteCount = Infinity;
  private readonly photoBytesByKey = new Map<string, Promise<Uint8Array | null>>();
  private readonly imagesByKey = new Map<string, Promise<PDFImage | null>>();
  private readonly formRefsByKey = new Map<string, Promise<PDFRef | null>>();
  private readonly embeddedPlans: { bytes: Uint8Array; formRef: PDFRef }[] = [];

  constructor(
    private readonly document: PDFDocument,
    private readonly projectId: string,
    private readonly loadFile: FileLoader,
  ) {}

  /** Keeps the bytes for `embedPhoto`, and adds nothing to the document. */
  loadPhoto(key: string): Promise<Uint8Array | null> {
    return getOrCreate(this.photoBytesByKey, key, () =>
      this.loadFile({ projectId: this.projectId, key, format: 'jpg' }),
    );
  }

  embedPhoto(key: string): Promise<PDFImage | null> {
    return getOrCreate(this.imagesByKey, key, async () =>
      this.embedFile(key, await this.loadPhoto(key), (bytes) => this.document.embedJpg(bytes)),
    );
  }

  /** Resolves to the byte count that `embedPlan` would add to the document. */
  async measurePlan(key: string): Promise<number> {
    const planBytes = await this.loadPlan(key);
    return planBytes && !this.findIdenticalForm(planBytes) ? planBytes.length : 0;
  }

  embedPlan(key: string): Promise<PDFRef | null> {
    return getOrCreate(this.formRefsByKey, key, async () => {
      const { context } = this.document;
      const previewFormRef = findNamedResource(context, key);
      if (previewFormRef) return previewFormRef;

      const planBytes = await this.loadPlan(key);
      if (planBytes) {
        const identicalRef = this.findIdenticalForm(planBytes);
        if (identicalRef) return addNamedResource(context, key, identicalRef);
        if (planBytes.length > this.freeByteCount) {
          this.oversizedKeys.add(key);
          return null;
        }
        this.freeByteCount -= planBytes.length;
      }
      return this.embedFile(key, planBytes, async (bytes) => {
        const formRef = embedPlan(this.document, bytes);
        this.embeddedPlans.push({ bytes, formRef });
        return addNamedResource(context, key, formRef);
      });
    });
  }

  /** Whether `embedPhoto` or `embedPlan` has resolved to `null` for `key`. */
  isMissing(key: string): boolean {
    return this.unavailableKeys.has(key) || this.oversizedKeys.has(key);
  }

  /** Only an embedded plan's bytes are kept, since a plan can take many megabytes. */
  private loadPlan(key: string): Promise<Uint8Array | null> {
    return this.loadFile({ projectId: this.projectId, key, format: 'pdf' });
  }

  /** Typical floors often share one sheet, which each floor stores under its own key. */
  private findIdenticalForm(planBytes: Uint8Array): PDFRef | undefined {
    return this.embeddedPlans.find(({ bytes }) => areBytesEqual(bytes, planBytes))?.formRef;
  }

  private async embedFile<Result>(
    key: string,
    bytes: Uint8Array | null,
    embedBytes: (bytes: Uint8Array) => Promise<Result>,
  ): Promise<Result | null> {
    try {
      if (bytes) return await embedBytes(bytes);
    } catch (error) {
      console.warn(`Cannot embed the file of key "${key}"`, error);
    }
    this.unavailableKeys.add(key);
    return null;
  }
}

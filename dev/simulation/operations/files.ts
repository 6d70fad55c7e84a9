import { encode } from 'jpeg-js';
import { PDFDocument } from 'pdf-lib/cjs';

import { computeSha256 } from '@/dev/testing/sha256';
import type { DraftPhoto } from '@/domain/photos';

import type { HashedFile } from '../oracle/journal';
import type { Random } from '../random';
import type { ProjectContext } from './context';

const PHOTO_SIZE = { width: 16, height: 16 };
const COMMENT_PLACEHOLDER = '#'.repeat(32);
const TEMPLATE_IMAGE = {
  ...PHOTO_SIZE,
  data: Buffer.alloc(4 * PHOTO_SIZE.width * PHOTO_SIZE.height),
  comments: [COMMENT_PLACEHOLDER],
};
const TEMPLATE_JPEG = encode(TEMPLATE_IMAGE).data;

export const PLAN_SIZE = { pageWidth: 600, pageHeight: 400 };

/** Encoding is slow, so the files differ only in their JPEG comment. */
export function buildRandomJpeg(random: Random): Uint8Array<ArrayBuffer> {
  const bytes = Buffer.from(TEMPLATE_JPEG);
  bytes.write(String(random.drawFraction()), bytes.indexOf(COMMENT_PLACEHOLDER));
  return new Uint8Array(bytes);
}

async function createFile(
  { workspace, project }: ProjectContext,
  format: HashedFile['format'],
  bytes: Uint8Array,
): Promise<HashedFile> {
  const sha256 = computeSha256(bytes);
  return { ...(await workspace.fileStore.createFile(project.id, format, bytes)), sha256 };
}

export async function createPhotos(
  context: ProjectContext,
  photoCount: number,
): Promise<{ photos: DraftPhoto[]; files: HashedFile[] }> {
  const photos: DraftPhoto[] = [];
  const files: HashedFile[] = [];
  while (photos.length < photoCount) {
    const original = await createFile(context, 'jpg', buildRandomJpeg(context.random));
    const thumbnail = await createFile(context, 'jpg', buildRandomJpeg(context.random));
    const takenAt = new Date().toISOString();
    photos.push({ storageKey: original.key, thumbnailKey: thumbnail.key, takenAt, ...PHOTO_SIZE });
    // In the order of `listPhotoFiles`.
    files.push(thumbnail, original);
  }
  return { photos, files };
}

export async function createPlanFile(context: ProjectContext): Promise<HashedFile> {
  const document = await PDFDocument.create();
  document.addPage([PLAN_SIZE.pageWidth, PLAN_SIZE.pageHeight]);
  document.setTitle(`Plan ${context.index}`);
  return createFile(context, 'pdf', await document.save());
}

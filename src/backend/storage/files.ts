import { randomUUID } from 'node:crypto';
import { ApiError } from '@/backend/http/errors';
import { defineJob } from '@/backend/jobs/job';
import { enqueueJob } from '@/backend/jobs/queue';
import { logger } from '@/backend/logger';
import { getService } from '@/backend/services';
import { normalizeImage } from '@/backend/storage/images';
import type { ModuleName } from '@/constants/modules';
import type { Database } from '@/database/client';
import { countFiles, deleteFileRows, insertFile, type StoredFile } from '@/database/queries/files';
import { unmarkFiles } from '@/database/queries/unusedFiles';

const IMAGE_EDGE_PIXELS = 2048;
const THUMBNAIL_EDGE_PIXELS = 480;

/** Decides who may read a file: staff with the module's read permission in the community. */
export interface FileOwner {
  moduleName: ModuleName;
  /** Null for a file of the platform. */
  communityId: number | null;
  /** This account may also read the file. */
  uploaderAccountId?: number;
}

function getThumbnailKey(fileId: string): string {
  return `${fileId}-thumbnail`;
}

async function writeContent(key: string, content: Buffer): Promise<void> {
  try {
    await getService('storage').write(key, content);
  } catch (error) {
    logger.error({ err: error }, 'Storage write failed');
    throw new ApiError(503, 'errors.storageUnavailable');
  }
}

/** Stores `content` as it is and returns its file id. */
export async function saveFile(
  db: Database,
  owner: FileOwner,
  { content, contentType, thumbnail }: { content: Buffer; contentType: string; thumbnail?: Buffer },
): Promise<string> {
  const id = randomUUID();
  await writeContent(id, content);
  if (thumbnail) await writeContent(getThumbnailKey(id), thumbnail);
  await insertFile(db, {
    ...owner,
    id,
    contentType,
    byteCount: content.length,
    hasThumbnail: Boolean(thumbnail),
  });
  return id;
}

/** Checks and normalizes an image, stores it with a thumbnail, and returns its file id. */
export async function saveImage(db: Database, owner: FileOwner, image: Blob): Promise<string> {
  const content = await normalizeImage(Buffer.from(await image.arrayBuffer()), IMAGE_EDGE_PIXELS);
  const thumbnail = await normalizeImage(content, THUMBNAIL_EDGE_PIXELS);
  return saveFile(db, owner, { content, contentType: 'image/jpeg', thumbnail });
}

/** Throws 404 unless every file was stored for `owner`. Call it before a record refers to them. */
export async function requireFiles(
  db: Database,
  owner: FileOwner,
  fileIds: string[],
): Promise<void> {
  if (fileIds.length === 0) return;
  await unmarkFiles(db, fileIds);
  if ((await countFiles(db, owner, fileIds)) !== new Set(fileIds).size) {
    throw new ApiError(404, 'errors.notFound');
  }
}

export const removeStoredFilesJob = defineJob<{ fileIds: string[] }>({
  name: 'removeStoredFiles',
  retryLimit: 2000,
  async handle(_db, { fileIds }) {
    for (const fileId of fileIds) {
      await getService('storage').remove(fileId);
      await getService('storage').remove(getThumbnailKey(fileId));
    }
  },
});

/** Deletes the files' rows, and their content once the transaction commits. */
export async function deleteFiles(db: Database, fileIds: string[]): Promise<void> {
  if (fileIds.length === 0) return;
  await deleteFileRows(db, fileIds);
  await enqueueJob(db, removeStoredFilesJob, { fileIds });
}

/** Returns the content of `file`. The caller has authorized the request. */
export async function createFileResponse(
  file: StoredFile,
  size: 'full' | 'thumbnail',
): Promise<Response> {
  const key = size === 'thumbnail' && file.hasThumbnail ? getThumbnailKey(file.id) : file.id;
  const content = await getService('storage').read(key);
  if (!content) throw new ApiError(404, 'errors.notFound');
  return new Response(new Uint8Array(content), {
    headers: {
      'Content-Type': file.contentType,
      'Cache-Control': 'private, max-age=3600',
      Vary: 'Cookie, Authorization',
      'X-Content-Type-Options': 'nosniff',
      'Content-Security-Policy': "default-src 'none'; sandbox",
    },
  });
}

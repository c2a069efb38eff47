import { sql } from 'kysely';
import type { Database } from '@/database/client';

const photoColumns = [
  ['parkingEvents', 'photoFileId'],
  ['parkingEvents', 'platePhotoFileId'],
  ['parkingSessions', 'entryPhotoFileId'],
  ['parkingSessions', 'exitPhotoFileId'],
  ['deviceAlerts', 'photoFileId'],
];

/** Lists the photos from before `cutoff`, apart from the entry photos of cars that are still inside. */
export async function listExpiredPhotoIds(db: Database, cutoff: Date): Promise<string[]> {
  const { rows } = await sql<{ id: string }>`
    SELECT id FROM files WHERE "moduleName" = 'parkingEvent' AND "createdAt" < ${cutoff}
    EXCEPT SELECT "entryPhotoFileId" FROM "parkingSessions" WHERE status = 'open'
  `.execute(db);
  return rows.map(({ id }) => id);
}

export async function detachPhotos(db: Database, fileIds: string[]): Promise<void> {
  for (const [table, column] of photoColumns) {
    await sql`
      UPDATE ${sql.table(table)} SET ${sql.id(column)} = NULL
      WHERE ${sql.id(column)} IN (SELECT unnest(${fileIds}::uuid[]))
    `.execute(db);
  }
}

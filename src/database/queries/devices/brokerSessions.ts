import { sql } from 'kysely';
import type { Database } from '@/database/client';

/** Takes or renews the lease. Returns the session's client id, or undefined if another process holds it. */
export async function leaseBrokerSession(
  db: Database,
  holderId: string,
  leaseSeconds: number,
): Promise<string | undefined> {
  // The random client id keeps two installations on one broker apart.
  const { rows } = await sql<{ clientId: string }>`
    INSERT INTO "brokerSessions" AS session ("clientId", "holderId", "leaseExpiresAt")
    VALUES (
      'gatehouse-feed-' || left(gen_random_uuid()::text, 8), ${holderId},
      now() + make_interval(secs => ${leaseSeconds})
    )
    ON CONFLICT ((true)) DO UPDATE
    SET "holderId" = excluded."holderId", "leaseExpiresAt" = excluded."leaseExpiresAt"
    WHERE session."holderId" = excluded."holderId" OR session."leaseExpiresAt" <= now()
    RETURNING "clientId"
  `.execute(db);
  return rows[0]?.clientId;
}

export async function releaseBrokerSession(db: Database, holderId: string): Promise<void> {
  await db
    .updateTable('brokerSessions')
    .set({ holderId: null, leaseExpiresAt: sql`now()` })
    .where('holderId', '=', holderId)
    .execute();
}

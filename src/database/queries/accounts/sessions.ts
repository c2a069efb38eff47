import { sql, type Insertable } from 'kysely';
import { SESSION_IDLE_HOURS, SESSION_LIFETIME_DAYS } from '@/constants/sessions';
import { createBatchedLookup } from '@/database/batchedLookup';
import type { Database } from '@/database/client';
import type { StaffSessions } from '@/database/generatedTypes';

/** What a session token or an API key stands for. */
export interface Authentication {
  sessionId: number | null;
  accountId: number;
  name: string;
  roleId: number;
  isPlatformWide: boolean;
  grantedPermissions: string[];
  revokedPermissions: string[];
  communityIds: number[];
  isRevoked: boolean;
  isExpired: boolean;
  needsTouch: boolean;
}

const IDLE_INTERVAL = sql.raw(`interval '${SESSION_IDLE_HOURS} hours'`);
const LIFETIME_INTERVAL = sql.raw(`interval '${SESSION_LIFETIME_DAYS} days'`);

export const isSessionExpired = sql<boolean>`(
  "lastSeenAt" < now() - ${IDLE_INTERVAL} OR "staffSessions"."createdAt" < now() - ${LIFETIME_INTERVAL}
)`;

export const findSession = createBatchedLookup(
  (tokenHash) => sql<Authentication>`
    SELECT
      "staffSessions".id AS "sessionId", "accountId", account.name, "roleId",
      "isPlatformWide", "grantedPermissions", "revokedPermissions",
      ARRAY(SELECT "communityId" FROM "staffCommunities" WHERE "accountId" = account.id) AS "communityIds",
      "revokedAt" IS NOT NULL OR "isDisabled" AS "isRevoked",
      ${isSessionExpired} AS "isExpired",
      "lastSeenAt" < now() - interval '1 minute' AS "needsTouch"
    FROM "staffSessions"
    JOIN "staffAccounts" AS account ON account.id = "accountId"
    JOIN roles ON roles.id = "roleId"
    WHERE "tokenHash" = ${tokenHash}
  `,
);

/** Returns false, and stores nothing, if the password has changed since `passwordHash` was read. */
export async function insertSession(
  db: Database,
  session: Insertable<StaffSessions>,
  passwordHash: string | null,
): Promise<boolean> {
  const account = await db
    .updateTable('staffAccounts')
    .set({ lastSignedInAt: sql`now()` })
    .where('id', '=', session.accountId)
    .where('passwordHash', '=', passwordHash)
    .returning('id')
    .executeTakeFirst();
  if (account) await db.insertInto('staffSessions').values(session).execute();
  return account !== undefined;
}

export async function touchSession(db: Database, tokenHash: string): Promise<void> {
  await db
    .updateTable('staffSessions')
    .set({ lastSeenAt: sql`now()` })
    .where('tokenHash', '=', tokenHash)
    .execute();
}

/** Returns the account of the deleted session, if there was one. */
export async function deleteSession(db: Database, tokenHash: string): Promise<number | undefined> {
  const session = await db
    .deleteFrom('staffSessions')
    .where('tokenHash', '=', tokenHash)
    .returning('accountId')
    .executeTakeFirst();
  return session?.accountId;
}

export async function deleteOldSessions(db: Database): Promise<void> {
  await db
    .deleteFrom('staffSessions')
    .where('lastSeenAt', '<', sql<string>`now() - ${LIFETIME_INTERVAL}`)
    .execute();
}

import { sql } from 'kysely';
import type { Database } from '@/database/client';

/**
 * The rows of `deviceCredentials` that a device certainly holds. A report may predate a recent
 * confirmation, and a terminal deletes an expired person by its own clock, in any time zone.
 */
const isCertainlyHeld = sql`
  held.operation = 'put' AND held.status = 'confirmed'
  AND held."confirmedAt" < now() - interval '1 minute'
  AND coalesce(held."validUntil" > current_date + 1, true)
`;

export async function countHeldCredentials(db: Database, deviceId: number): Promise<number> {
  const { rows } = await sql<{ count: number }>`
    SELECT count(*) FROM "deviceCredentials" AS held
    WHERE held."deviceId" = ${deviceId} AND ${isCertainlyHeld}
  `.execute(db);
  return rows[0].count;
}

/** Returns the card that the device confirmed first, which any later reset has erased. */
export async function findOldestHeldCardNumber(
  db: Database,
  deviceId: number,
): Promise<string | undefined> {
  const { rows } = await sql<{ cardNumber: string }>`
    SELECT "cardNumber" FROM cards WHERE id = (
      SELECT "cardId" FROM "deviceCredentials" AS held
      WHERE held."deviceId" = ${deviceId} AND ${isCertainlyHeld}
      ORDER BY "confirmedAt" LIMIT 1
    )
  `.execute(db);
  return rows[0]?.cardNumber;
}

/** Returns false within 15 minutes of the device's last loss, so that a wrong report cannot keep it loading. */
export async function claimCredentialLoss(db: Database, deviceId: number): Promise<boolean> {
  const { rows } = await sql`
    UPDATE devices SET "credentialsLostAt" = now()
    WHERE id = ${deviceId} AND coalesce("credentialsLostAt" < now() - interval '15 minutes', true)
    RETURNING id
  `.execute(db);
  return rows.length > 0;
}

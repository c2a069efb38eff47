import type { Updateable } from 'kysely';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { collectCharge } from '@/backend/billing/collectCharge';
import type { StaffContext } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { publishBoothChange } from '@/backend/parking/publishParking';
import { describeUnseenExit } from '@/backend/parking/sessions';
import { NO_RECEIPT, type ReceiptReference } from '@/contracts/parking/fields';
import type { FeePayment, ParkingSession, PricedSession } from '@/contracts/parking/parkingSession';
import type { ParkingSessions } from '@/database/generatedTypes';
import {
  insertSessionPayment,
  parkingSessionQueries,
} from '@/database/queries/parking/parkingSessions';
import { getPlateStatus } from '@/database/queries/parking/plateStatus';
import { DAY_MS } from '@/logic/dates';
import { formatMoney } from '@/logic/money';
import { getCategory, getOpenSession, getOwnerName } from '@/logic/parking/barrierDecision';
import { getSessionLabel } from '@/logic/parking/sessionLabel';

const MAX_TYPED_STAY_DAY_COUNT = 366;

export function requireOpenSession(session: ParkingSession): ParkingSession {
  if (session.status !== 'open') throw new ApiError(409, 'parkingSession.errors.notOpen');
  return session;
}

export function assertEntryTime(enteredAt: string, latestTime: Date): void {
  const stayMs = latestTime.getTime() - Date.parse(enteredAt);
  if (stayMs < 0 || stayMs > MAX_TYPED_STAY_DAY_COUNT * DAY_MS) {
    throw createFieldError('enteredAt', 'parkingSession.errors.entryTime');
  }
}

/** Audits a change that staff made to the session `id`, and returns the session as it is now. */
export async function auditSession(
  context: StaffContext,
  action: AuditAction,
  id: number,
  before?: ParkingSession,
): Promise<ParkingSession> {
  const after = requireRecord(await parkingSessionQueries.find(context.db, context.scope, id));
  const { communityId } = after;
  await recordAudit(context, {
    moduleName: 'parkingSession',
    action,
    communityId,
    recordId: id,
    recordName: getSessionLabel(after),
    before,
    after,
  });
  await publishBoothChange(context.db, communityId);
  return after;
}

export async function changeSession(
  context: StaffContext,
  action: AuditAction,
  session: ParkingSession,
  changes: Updateable<ParkingSessions>,
): Promise<ParkingSession> {
  await parkingSessionQueries.update(context.db, session.id, changes);
  return auditSession(context, action, session.id, session);
}

/** Gives an open session the plate that the entry camera misread, with that plate's rights. */
export async function correctPlate(
  context: StaffContext,
  session: ParkingSession,
  plate: string,
): Promise<ParkingSession> {
  const { db } = context;
  if (requireOpenSession(session).plate === plate) return session;
  const status = await getPlateStatus(db, { ...session, plate });
  const otherSession = getOpenSession(status);
  if (otherSession) {
    if (Date.parse(otherSession.enteredAt) > Date.parse(session.enteredAt)) {
      throw new ApiError(409, 'parkingSession.errors.alreadyInside', { field: 'plate' });
    }
    const secondEntry = describeUnseenExit(
      otherSession.enteredAt,
      session.enteredAt,
      'secondEntry',
    );
    await parkingSessionQueries.update(db, otherSession.id, secondEntry);
  }
  return changeSession(context, 'correctPlate', session, {
    plate,
    misreadPlate: session.misreadPlate ?? getSessionLabel(session),
    category: getCategory(status, new Date(session.enteredAt)),
    ownerName: getOwnerName(status),
  });
}

/** Collects `price.dueCents` on the walk-in account. The caller has locked the session's lot. */
export async function collectFee(
  context: StaffContext<FeePayment>,
  session: ParkingSession,
  { dueCents }: PricedSession,
): Promise<ReceiptReference> {
  const { amountCents, paymentMethod } = context.input;
  const { id: sessionId, communityId } = session;
  if (amountCents !== dueCents) {
    throw new ApiError(409, 'parkingSession.errors.amountChanged', {
      values: { amount: formatMoney(dueCents) },
    });
  }
  if (dueCents === 0) return NO_RECEIPT;

  const { id: paymentId, receiptNumber } = await collectCharge(context, {
    communityId,
    name: context.translate('parkingSession.receiptLine', { plate: getSessionLabel(session) }),
    amountCents,
    paymentMethod,
    idempotencyKey: `parkingSession:${sessionId}:${session.rowVersion}`,
  });
  await insertSessionPayment(context.db, { communityId, sessionId, paymentId });
  await changeSession(context, 'pay', session, {
    paidCents: session.paidCents + amountCents,
    paidAt: new Date(),
    ...(session.abnormalReason === 'unpaidExit' && { status: 'closed', abnormalReason: null }),
  });
  return { paymentId, receiptNumber };
}

import { randomInt } from 'node:crypto';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { publishEvents } from '@/backend/events/publish';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { pushCodes } from '@/constants/pushCodes';
import {
  MAX_PASS_DAY_COUNT,
  type VisitorPass,
  type VisitorPassFields,
} from '@/contracts/access/visitorPass';
import { visitorPassQueries } from '@/database/queries/access/visitorPasses';
import { isPassOpen } from '@/logic/access/visitorPasses';
import { DAY_MS } from '@/logic/dates';

const CODE_DIGIT_COUNT = 10;

/** Audits a change to a pass, tells the guards' screens, and returns the pass as it now is. */
async function announcePass(
  context: AuditContext,
  id: number,
  action: AuditAction,
): Promise<VisitorPass> {
  const pass = requireRecord(await visitorPassQueries.find(context.db, 'all', id));
  const { communityId, visitorName, apartmentLabel, status } = pass;
  await recordAudit(context, {
    moduleName: 'visitorPass',
    action,
    communityId,
    recordId: id,
    recordName: visitorName,
    after: { apartmentLabel, status },
  });
  const message = { code: pushCodes.monitoringRecord, kind: 'visitorPass', communityId };
  await publishEvents(context.db, [{ permission: 'visitorPass.read', message }]);
  return pass;
}

export async function createVisitorPass(
  context: AuditContext,
  pass: VisitorPassFields & Pick<VisitorPass, 'communityId' | 'apartmentId' | 'residentId'>,
): Promise<VisitorPass> {
  const startMs = pass.startsAt ? Date.parse(pass.startsAt) : Date.now();
  const endMs = pass.endsAt ? Date.parse(pass.endsAt) : startMs + DAY_MS;
  if (endMs <= Math.max(startMs, Date.now())) {
    throw createFieldError('endsAt', 'visitorPass.errors.endsTooEarly');
  }
  if (endMs - startMs > MAX_PASS_DAY_COUNT * DAY_MS) {
    throw createFieldError('endsAt', 'visitorPass.errors.tooLong', { limit: MAX_PASS_DAY_COUNT });
  }
  const id = await visitorPassQueries.insert(context.db, {
    ...pass,
    startsAt: new Date(startMs),
    endsAt: new Date(endMs),
    code: String(randomInt(10 ** (CODE_DIGIT_COUNT - 1), 10 ** CODE_DIGIT_COUNT)),
  });
  return announcePass(context, id, 'create');
}

/** `pass` is locked. */
export async function revokeVisitorPass(
  context: AuditContext,
  pass: VisitorPass,
): Promise<VisitorPass> {
  if (!isPassOpen(pass)) throw new ApiError(409, 'errors.invalidTransition');
  await visitorPassQueries.update(context.db, pass.id, { revokedAt: new Date() });
  return announcePass(context, pass.id, 'revoke');
}

/** `pass` is locked, so a single-use pass admits one visitor however many guards scan it at once. */
export async function admitVisitor(context: AuditContext, pass: VisitorPass): Promise<VisitorPass> {
  if (pass.status !== 'valid') {
    throw new ApiError(409, `visitorPass.refusals.${pass.status}`, {
      values: { name: pass.visitorName },
    });
  }
  await visitorPassQueries.update(context.db, pass.id, {
    entryCount: pass.entryCount + 1,
    lastEnteredAt: new Date(),
  });
  return announcePass(context, pass.id, 'verify');
}

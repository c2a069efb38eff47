import { lockAccessRights, synchronizeCredentials } from '@/backend/access/synchronization';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import {
  ApiError,
  createFieldError,
  requireRecord,
  requireTransition,
} from '@/backend/http/errors';
import type { Card } from '@/contracts/access/card';
import type { Resident } from '@/contracts/communities/resident';
import type { Database } from '@/database/client';
import type { CardStatus, RevocationCause } from '@/database/generatedTypes';
import { insertCardHistory } from '@/database/queries/access/cardLogs';
import { cardQueriesByKind } from '@/database/queries/access/cards';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { residentQueries } from '@/database/queries/communities/residents';
import {
  cardModuleNames,
  cardTransitions,
  isCardHeld,
  type CardStatusAction,
} from '@/logic/access/cardWorkflow';
import type { CommunityScope } from '@/logic/scope';

const causesByAction: Partial<Record<CardStatusAction, RevocationCause>> = {
  suspend: 'suspended',
  reportLoss: 'lost',
  replace: 'replaced',
  revoke: 'revoked',
  restock: 'revoked',
  moveOut: 'moveOut',
};

const STOCK_VALUES = {
  kind: 'stock',
  residentId: null,
  serviceCardTypeId: null,
  deviceId: null,
  holderName: null,
  holderMobile: null,
  accessGroupId: null,
  validUntil: null,
  replacesCardId: null,
  issuedAt: null,
  remark: null,
} as const;

/** Returns the resident, who cannot move out before the transaction ends. Throws 409 for a former one. */
export async function requireCurrentResident(
  db: Database,
  scope: CommunityScope,
  residentId: number,
): Promise<Resident> {
  const { communityId } = requireRecord(await residentQueries.find(db, scope, residentId));
  await lockAccessRights(db, communityId);
  const resident = requireRecord(await residentQueries.find(db, scope, residentId));
  if (resident.archivedAt) {
    throw new ApiError(409, 'cards.errors.formerResident', { values: { name: resident.name } });
  }
  return resident;
}

export async function requireFutureDay(
  db: Database,
  communityId: number,
  validUntil?: string | null,
): Promise<void> {
  if (validUntil && validUntil < (await getCommunityToday(db, communityId))) {
    throw createFieldError('validUntil', 'cards.errors.pastDay');
  }
}

export function auditCard(
  context: AuditContext,
  card: Card,
  action: AuditAction,
  after?: object,
): Promise<void> {
  const { communityId, id: recordId, cardNumber: recordName } = card;
  return recordAudit(context, {
    moduleName: cardModuleNames[card.kind],
    action,
    communityId,
    recordId,
    recordName,
    after,
  });
}

/** `card` was read under the lock on its community's access rights. */
export async function changeCardStatus(
  { db, actor }: AuditContext,
  card: Card,
  action: CardStatusAction,
  reason?: string | null,
): Promise<void> {
  const { id, communityId, residentId } = card;
  const status = requireTransition(cardTransitions, card.status, action) as CardStatus;
  if (status === 'active' && residentId) {
    await requireCurrentResident(db, [communityId], residentId);
  }
  await cardQueriesByKind[card.kind].update(db, id, {
    status,
    ...(action === 'restock' && STOCK_VALUES),
  });
  await insertCardHistory(db, [id], {
    action,
    reason,
    actorName: actor?.name,
    formerHolderName: card.holderName,
  });
  await synchronizeCredentials(db, { communityId, cardIds: [id] }, causesByAction[action]);
}

type CardChanges = Partial<
  Pick<Card, 'validUntil' | 'accessGroupId' | 'holderName' | 'holderMobile' | 'remark'>
>;

/** A changed `validUntil` is logged as a renewal. */
export async function updateCard(
  { db, actor }: AuditContext,
  card: Card,
  changes: CardChanges,
): Promise<void> {
  const { id, communityId } = card;
  const { validUntil = card.validUntil } = changes;
  if (!isCardHeld(card)) throw new ApiError(409, 'errors.invalidTransition');
  await cardQueriesByKind[card.kind].update(db, id, changes);
  if (validUntil !== card.validUntil) {
    await requireFutureDay(db, communityId, validUntil);
    if (card.kind === 'installer' && validUntil !== (await getCommunityToday(db, communityId))) {
      throw createFieldError('validUntil', 'cards.errors.installerValidity');
    }
    await insertCardHistory(db, [id], { action: 'renew', actorName: actor?.name });
  }
  await synchronizeCredentials(db, { communityId, cardIds: [id] });
}

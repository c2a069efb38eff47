import type { StaffActor } from '@/backend/auth/actor';
import { getSqlClient } from '@/backend/database';
import { EVENT_CHANNEL, type ChannelPayload, type PushEvent } from '@/backend/events/publish';
import { getSingleton } from '@/backend/singleton';
import type { PushMessage } from '@/contracts/system';
import { includesCommunity } from '@/logic/scope';

export interface Subscriber {
  actor: StaffActor;
  send(frame: Uint8Array): void;
  close(): void;
}

function getHub(): { subscribers: Set<Subscriber>; listener?: Promise<unknown> } {
  return getSingleton('eventHub', () => ({ subscribers: new Set() }));
}

export function encodeMessage(message: PushMessage): Uint8Array {
  return Buffer.from(`data: ${JSON.stringify(message)}\n\n`);
}

function isRecipient(actor: StaffActor, { message, permission, accountIds }: PushEvent): boolean {
  return (
    (message.communityId === undefined || includesCommunity(actor.scope, message.communityId)) &&
    (permission === undefined || actor.permissions.has(permission)) &&
    (accountIds === undefined || accountIds.includes(actor.accountId))
  );
}

export function closeEventStreams(accountIds: number[] | 'all' = 'all'): void {
  for (const subscriber of getHub().subscribers) {
    if (accountIds === 'all' || accountIds.includes(subscriber.actor.accountId)) subscriber.close();
  }
}

function dispatchPayload(text: string): void {
  if (getHub().subscribers.size === 0) return;
  const payload: ChannelPayload = JSON.parse(text);
  if ('changedAccountIds' in payload) return closeEventStreams(payload.changedAccountIds);
  const frame = encodeMessage(payload.message);
  for (const subscriber of getHub().subscribers) {
    if (isRecipient(subscriber.actor, payload)) subscriber.send(frame);
  }
}

/** Resolves when this process's one LISTEN connection is open. */
export async function startListening(): Promise<void> {
  const hub = getHub();
  // After a reconnection, events were missed; a closed stream makes its client reload its data.
  hub.listener ??= getSqlClient().listen(EVENT_CHANNEL, dispatchPayload, () => closeEventStreams());
  try {
    await hub.listener;
  } catch (error) {
    hub.listener = undefined;
    throw error;
  }
}

/** Returns the function that unsubscribes; it returns false if it has been called before. */
export function addSubscriber(subscriber: Subscriber): () => boolean {
  const { subscribers } = getHub();
  subscribers.add(subscriber);
  return () => subscribers.delete(subscriber);
}

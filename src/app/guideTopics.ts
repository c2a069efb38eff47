import { getLocale } from 'next-intl/server';
import { loadForPage } from '@/backend/auth/pageSession';
import { getTranslator } from '@/backend/i18n/translator';
import { buildGuideTopics, type GuideTopic } from '@/logic/guide/guideTopics';
import { holdsAnyPermission } from '@/logic/holdsAnyPermission';

/** The topics quote labels of most namespaces, so they are built on the server. */
export async function loadGuideTopics(): Promise<GuideTopic[]> {
  return buildGuideTopics(getTranslator(await getLocale()));
}

/** Returns the topics that concern the signed-in account. */
export async function loadOwnGuideTopics(): Promise<GuideTopic[]> {
  const heldPermissions = await loadForPage((actor) => actor.permissions);
  return (await loadGuideTopics()).filter(
    ({ permissions }) => !permissions || holdsAnyPermission(heldPermissions, permissions),
  );
}

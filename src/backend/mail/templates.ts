import { builtInTemplates } from '@/backend/mail/builtInTemplates';
import type { Locale } from '@/constants/locales';
import type { TemplateName } from '@/constants/messageTemplates';
import type { Template } from '@/contracts/accounts/messageSetting';
import type { Database } from '@/database/client';
import { findCustomTemplate } from '@/database/queries/accounts/messageTemplates';

/** Returns an administrator's text of the template, or else the built-in one. */
export async function getTemplate(
  db: Database,
  name: TemplateName,
  locale: Locale,
): Promise<Template> {
  const customTemplate = await findCustomTemplate(db, { name, locale });
  const { subject, body } = customTemplate ?? builtInTemplates[locale][name];
  return { name, locale, subject, body, isCustomized: Boolean(customTemplate) };
}

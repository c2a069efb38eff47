import { capitalize, lowerCase } from 'es-toolkit';
import { localeNames, type Locale } from '@/constants/locales';
import type { AuditEntry } from '@/contracts/accounts/auditEntry';
import { getPermissionTitle } from '@/logic/accounts/permissionTree';
import { createFieldFormatter } from '@/logic/fieldText';
import type { Translate } from '@/logic/translate';

type StoredEntry = Pick<AuditEntry, 'moduleName' | 'action' | 'oldValues' | 'newValues'>;
type EntryTexts = Pick<AuditEntry, 'moduleTitle' | 'actionTitle' | 'changes'>;

interface TextContext {
  translate: Translate;
  timeZone: string;
  findCommunityName: (communityId: number) => string | undefined;
}

const ID_FIELD_PATTERN = /^id$|Ids?$/;
const TECHNICAL_FIELD_PATTERN = /(Id|Url|Key)s?$/;

function findText(translate: Translate, ...keys: string[]): string | undefined {
  const key = keys.find((candidate) => translate.has(candidate));
  return key && translate(key);
}

function findFieldLabel(
  translate: Translate,
  moduleName: string,
  field: string,
): string | undefined {
  return findText(
    translate,
    `${moduleName}.fields.${field}`,
    `common.fields.${field}`,
    `auditFields.${field}`,
  );
}

/** An entry outlives the release that wrote it, so a name may have no text any more. */
function formatIdentifier(name: string): string {
  return capitalize(lowerCase(name));
}

function formatValue(
  context: TextContext,
  moduleName: string,
  field: string,
  value: unknown,
): string {
  const { translate, timeZone, findCommunityName } = context;
  if (value == null) return '';
  if (Array.isArray(value)) {
    return value.map((item) => formatValue(context, moduleName, field, item)).join(', ');
  }
  if (typeof value === 'object') {
    return Object.entries(value)
      .filter(([key]) => !ID_FIELD_PATTERN.test(key))
      .map(([key, item]) => formatValue(context, moduleName, key, item))
      .filter(Boolean)
      .join(' · ');
  }
  if (field === 'permissions') return getPermissionTitle(String(value), translate);
  if (field === 'roleId') return findText(translate, `roleNames.${value}`) ?? `#${value}`;
  if (field === 'communityIds') return findCommunityName(Number(value)) ?? `#${value}`;
  if (ID_FIELD_PATTERN.test(field) && typeof value === 'number') return `#${value}`;
  if (field === 'locale') return localeNames[value as Locale] ?? String(value);
  if (field === 'sortBy') return findFieldLabel(translate, moduleName, String(value)) ?? '';
  const valuesKeys = [`${moduleName}.values.${field}`, `auditValues.${field}`];
  if (valuesKeys.some((key) => translate.has(key))) {
    return findText(translate, ...valuesKeys.map((key) => `${key}.${value}`)) ?? String(value);
  }
  if (field.endsWith('At') && Number.isNaN(Date.parse(String(value)))) return String(value);
  return createFieldFormatter(translate, moduleName, field)(value, timeZone);
}

/** An id adds nothing beside the name of the same record. Built-in roles have no stored name. */
function hasNamedCounterpart(field: string, fields: string[]): boolean {
  const [, stem, plural] = /^(.+)Id(s?)$/.exec(field) ?? [];
  if (!stem || stem === 'role') return false;
  return ['Name', 'Label', 'Title'].some((suffix) => fields.includes(stem + suffix + plural));
}

/** Returns the module, the action and each changed field of an entry as the screens word them. */
export function describeAuditEntry(
  { moduleName, action, oldValues, newValues }: StoredEntry,
  context: TextContext,
): EntryTexts {
  const { translate } = context;
  const fields = Object.keys({ ...oldValues, ...newValues });
  const changes = fields.flatMap((field) => {
    const label = findFieldLabel(translate, moduleName, field);
    if (hasNamedCounterpart(field, fields) || (!label && TECHNICAL_FIELD_PATTERN.test(field))) {
      return [];
    }
    const oldText = formatValue(context, moduleName, field, oldValues?.[field]);
    const newText = formatValue(context, moduleName, field, newValues?.[field]);
    return oldText || newText
      ? { id: field, label: label ?? formatIdentifier(field), oldText, newText }
      : [];
  });
  return {
    moduleTitle: findText(translate, `${moduleName}.title`) ?? formatIdentifier(moduleName),
    actionTitle: findText(translate, `auditActions.${action}`) ?? formatIdentifier(action),
    changes,
  };
}

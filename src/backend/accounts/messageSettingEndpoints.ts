import { recordAudit, type AuditAction } from '@/backend/audit';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { enqueueJob } from '@/backend/jobs/queue';
import { enqueueMessage } from '@/backend/mail/enqueueMessage';
import { sendMailJob } from '@/backend/mail/sendMailJob';
import { getTemplate } from '@/backend/mail/templates';
import { localeNames } from '@/constants/locales';
import { TEMPLATE_NAMES } from '@/constants/messageTemplates';
import { messageSettingApi, type Template } from '@/contracts/accounts/messageSetting';
import {
  deleteCustomTemplate,
  upsertCustomTemplate,
} from '@/database/queries/accounts/messageTemplates';
import {
  markMessageQueued,
  outboundMessageQueries,
} from '@/database/queries/accounts/outboundMessages';
import {
  getPlatformSettings,
  updatePlatformSettings,
} from '@/database/queries/accounts/platformSettings';

const auditScope = { moduleName: 'messageSetting', communityId: null } as const;

async function changeTemplate(
  context: StaffContext<Pick<Template, 'name' | 'locale'>>,
  action: AuditAction,
  write: () => Promise<void>,
): Promise<void> {
  const {
    db,
    input: { name, locale },
    translate,
  } = context;
  const before = await getTemplate(db, name, locale);
  await write();
  const recordName = `${translate(`messageSetting.values.templateName.${name}`)} (${localeNames[locale]})`;
  await recordAudit(context, {
    ...auditScope,
    action,
    recordName,
    before,
    after: await getTemplate(db, name, locale),
  });
}

export const messageSettingEndpoints = {
  ...createListEndpoints({
    moduleName: 'messageSetting',
    api: messageSettingApi,
    queries: outboundMessageQueries,
    isPlatformWide: true,
    exportFields: [
      'createdAt',
      'channel',
      'recipient',
      'templateName',
      'status',
      'attemptCount',
      'sentAt',
      'lastError',
    ],
  }),

  resend: defineEndpoint(messageSettingApi.resend, {
    permission: 'messageSetting.write',
    async handle(context) {
      const { db, input } = context;
      const { id, status, recipient } = requireRecord(
        await outboundMessageQueries.findForUpdate(db, 'all', input.id),
      );
      if (status === 'sent') throw new ApiError(409, 'errors.invalidTransition');
      await markMessageQueued(db, id);
      await enqueueJob(db, sendMailJob, { messageId: id });
      await recordAudit(context, {
        ...auditScope,
        action: 'resend',
        recordId: id,
        recordName: recipient,
      });
    },
  }),

  sendTest: defineEndpoint(messageSettingApi.sendTest, {
    permission: 'messageSetting.write',
    async handle(context) {
      const { db, input, locale, translate } = context;
      const values = {
        title: translate('messageSetting.testSubject'),
        text: translate('messageSetting.testText'),
      };
      const message = { templateName: 'notification', locale, values } as const;
      await enqueueMessage(db, { email: input.email }, message);
      if (input.mobile && !(await enqueueMessage(db, { mobile: input.mobile }, message))) {
        throw createFieldError('mobile', 'messageSetting.errors.noGateway');
      }
      await recordAudit(context, { ...auditScope, action: 'sendTest', after: input });
    },
  }),

  gateway: defineEndpoint(messageSettingApi.gateway, {
    permission: 'messageSetting.read',
    handle: ({ db }) => getPlatformSettings(db),
  }),

  editGateway: defineEndpoint(messageSettingApi.editGateway, {
    permission: 'messageSetting.write',
    async handle(context) {
      const { smsGatewayAddress } = await getPlatformSettings(context.db);
      await updatePlatformSettings(context.db, context.input);
      await recordAudit(context, {
        ...auditScope,
        action: 'update',
        before: { smsGatewayAddress },
        after: context.input,
      });
    },
  }),

  templates: defineEndpoint(messageSettingApi.templates, {
    permission: 'messageSetting.read',
    handle: ({ db, input }) =>
      Promise.all(TEMPLATE_NAMES.map((name) => getTemplate(db, name, input.locale))),
  }),

  editTemplate: defineEndpoint(messageSettingApi.editTemplate, {
    permission: 'messageSetting.write',
    handle: (context) =>
      changeTemplate(context, 'update', () => upsertCustomTemplate(context.db, context.input)),
  }),

  resetTemplate: defineEndpoint(messageSettingApi.resetTemplate, {
    permission: 'messageSetting.write',
    handle: (context) =>
      changeTemplate(context, 'restoreDefaults', () =>
        deleteCustomTemplate(context.db, context.input),
      ),
  }),
};

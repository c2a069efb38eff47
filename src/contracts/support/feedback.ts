import * as z from 'zod';
import { createPromptedTextSchema } from '@/contracts/accounts/fields';
import { defineWrite } from '@/contracts/contract';
import { createTextSchema, idInputSchema, idSchema, noOutputSchema } from '@/contracts/fields';
import { createResourceContracts } from '@/contracts/resource';
import { supportRequestSchema, supportWireNames as wireNames } from '@/contracts/support/fields';

export const feedbackStatusSchema = z.enum(['open', 'answered', 'closed']);

const feedbackSchema = supportRequestSchema.extend({
  mobile: z.string(),
  content: z.string(),
  status: feedbackStatusSchema,
  replies: z.array(
    z.object({
      id: z.int(),
      authorName: z.string(),
      isFromSupport: z.boolean(),
      content: z.string(),
      createdAt: z.string(),
    }),
  ),
});

export type Feedback = z.output<typeof feedbackSchema>;

const feedbackFieldsSchema = z.object({
  content: createPromptedTextSchema('feedbackForm.errors.content', 2000),
  contactName: createPromptedTextSchema('feedbackForm.errors.contactName', 60),
  mobile: createPromptedTextSchema('feedbackForm.errors.mobile', 60),
});

const resourceContracts = createResourceContracts('system_report', {
  record: feedbackSchema,
  fields: feedbackFieldsSchema.extend({ status: feedbackStatusSchema.optional() }),
  filters: z.object({ status: feedbackStatusSchema }),
  sortKeys: ['createdAt', 'status'],
  wireNames,
});

export const feedbackApi = {
  ...resourceContracts,
  ownList: { ...resourceContracts.list, path: 'system_report/own' },
  /** The sender cannot set `status`. */
  add: defineWrite('system_report/add', feedbackFieldsSchema, feedbackSchema, { wireNames }),
  markRead: defineWrite('system_report/mark_read', idInputSchema, noOutputSchema),
  /** By support, or by the sender, whose reply opens the report again. */
  reply: defineWrite(
    'system_report_data/add',
    z.object({ feedbackId: idSchema, content: createTextSchema(2000) }),
    feedbackSchema,
    { wireNames },
  ),
};

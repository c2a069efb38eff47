import * as z from 'zod';
import { createPromptedTextSchema } from '@/contracts/accounts/fields';
import { defineRead, defineWrite } from '@/contracts/contract';
import {
  allowBlank,
  createTextSchema,
  idInputSchema,
  nameSchema,
  noOutputSchema,
} from '@/contracts/fields';
import { createResourceContracts } from '@/contracts/resource';
import { supportRequestSchema, supportWireNames as wireNames } from '@/contracts/support/fields';

export const ticketStatusSchema = z.enum(['open', 'inProgress', 'closed']);

const supportTicketSchema = supportRequestSchema.extend({
  mobile: z.string().nullable(),
  remoteToolId: z.string(),
  content: z.string().nullable(),
  status: ticketStatusSchema,
  handlerName: z.string().nullable(),
  resolution: z.string().nullable(),
  closedAt: z.string().nullable(),
});

export type SupportTicket = z.output<typeof supportTicketSchema>;

function acceptNumber(schema: z.ZodString): z.ZodType<string, string | number> {
  return z.preprocess(
    (value: string | number) => (typeof value === 'number' ? String(value) : value),
    schema,
  );
}

const ticketFieldsSchema = z.object({
  contactName: allowBlank(nameSchema),
  mobile: allowBlank(createTextSchema(40)),
  // The tool shows its id in groups of three digits.
  remoteToolId: acceptNumber(
    z
      .string('assistanceForm.errors.remoteToolId')
      .max(40)
      .overwrite((text) => text.normalize('NFKC').replace(/\s/g, ''))
      .regex(/^\d+$/)
      .meta({ examples: ['123456789'] }),
  ),
  remoteToolCode: acceptNumber(
    createPromptedTextSchema('assistanceForm.errors.remoteToolCode', 40),
  ),
  content: allowBlank(createTextSchema(2000)),
});

const editableFieldsSchema = ticketFieldsSchema.extend({
  status: ticketStatusSchema.optional(),
  resolution: allowBlank(createTextSchema(2000)),
});

export type SupportTicketChanges = Partial<z.output<typeof editableFieldsSchema>>;

const resourceContracts = createResourceContracts('after_sale', {
  record: supportTicketSchema,
  fields: editableFieldsSchema,
  immutableFields: ['remoteToolCode'],
  filters: z.object({ status: ticketStatusSchema }),
  sortKeys: ['createdAt', 'status'],
  wireNames,
});

export const supportTicketApi = {
  ...resourceContracts,
  /** The only call that returns the code, which is null once the ticket is closed. */
  detail: defineRead(
    'after_sale/detail',
    idInputSchema,
    supportTicketSchema.extend({ remoteToolCode: z.string().nullable() }),
    { method: 'PUT', wireNames },
  ),
  ownList: { ...resourceContracts.list, path: 'after_sale/own' },
  /** The sender cannot set `status` or `resolution`. */
  add: defineWrite('after_sale/add', ticketFieldsSchema, supportTicketSchema, { wireNames }),
  markRead: defineWrite('after_sale/mark_read', idInputSchema, noOutputSchema),
};

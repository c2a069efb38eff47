import * as z from 'zod';
import { defineWrite } from '@/contracts/contract';
import {
  allowBlank,
  createTextSchema,
  idInputSchema,
  idSchema,
  instantSchema,
  mobileSchema,
} from '@/contracts/fields';
import { communityRecordSchema, createListContracts } from '@/contracts/resource';

export const orderStatusSchema = z.enum([
  'pending',
  'confirmed',
  'shipped',
  'received',
  'cancelled',
  'lapsed',
]);

const orderSchema = communityRecordSchema.extend({
  communityName: z.string(),
  address: z.string().nullable(),
  productId: z.int(),
  productTitle: z.string(),
  merchantName: z.string(),
  unitPriceCents: z.int(),
  quantity: z.int(),
  amountCents: z.int(),
  buyerAccountId: z.int().nullable(),
  buyerName: z.string(),
  mobile: z.string(),
  remark: z.string().nullable(),
  status: orderStatusSchema,
  merchantNote: z.string().nullable(),
  rating: z.int().nullable(),
  createdAt: z.string(),
});

const noteSchema = createTextSchema(200);

const fieldsSchema = z.object({
  communityId: idSchema,
  productId: idSchema,
  quantity: z.int().min(1).max(9999).default(1),
  mobile: mobileSchema,
  remark: allowBlank(noteSchema),
  expectedPriceCents: idSchema
    .optional()
    .describe('The order is refused if the unit price differs'),
  idempotencyKey: createTextSchema(100).optional(),
});

const filtersSchema = z.object({
  status: orderStatusSchema,
  productId: idSchema,
  merchantId: idSchema,
  from: instantSchema,
  to: instantSchema,
});

export type GroupPurchaseOrder = z.output<typeof orderSchema>;
export type OrderFields = z.output<typeof fieldsSchema>;
export type OrderFilters = Partial<z.output<typeof filtersSchema>>;

export const groupPurchaseOrderApi = {
  ...createListContracts('gather_user', {
    record: orderSchema,
    filters: filtersSchema,
    sortKeys: ['amountCents', 'createdAt'],
  }),
  add: defineWrite('gather_user/add', fieldsSchema, orderSchema),
  cancel: defineWrite('gather_user/cancel', idInputSchema, orderSchema),
  receive: defineWrite('gather_user/receive', idInputSchema, orderSchema),
  ship: defineWrite(
    'gather_user/ship',
    idInputSchema.extend({ merchantNote: allowBlank(noteSchema) }),
    orderSchema,
  ),
  decline: defineWrite(
    'gather_user/decline',
    idInputSchema.extend({ merchantNote: noteSchema }),
    orderSchema,
  ),
};

import * as z from 'zod';
import { counterMethodSchema, reasonSchema } from '@/contracts/billing/fields';
import { defineRead, defineWrite } from '@/contracts/contract';
import { idInputSchema, idSchema, instantSchema } from '@/contracts/fields';
import { receiptReferenceSchema } from '@/contracts/parking/fields';
import { plateSchema } from '@/contracts/parking/plateField';
import { communityRecordSchema, createListContracts } from '@/contracts/resource';

export const parkingCategorySchema = z.enum([
  'passHolder',
  'secondCar',
  'resident',
  'invitedVisitor',
  'visitor',
]);
export const sessionStatusSchema = z.enum(['open', 'closed', 'abnormal']);

export const parkingSessionSchema = communityRecordSchema.extend({
  lotId: z.int(),
  lotName: z.string(),
  /** A session has either a plate or a ticket number. */
  plate: z.string().nullable(),
  ticketNumber: z.string().nullable(),
  misreadPlate: z.string().nullable(),
  category: parkingCategorySchema,
  ownerName: z.string().nullable(),
  status: sessionStatusSchema,
  abnormalReason: z.enum(['secondEntry', 'unpaidExit', 'closedByStaff']).nullable(),
  enteredAt: z.string(),
  entryLaneName: z.string().nullable(),
  entryPhotoFileId: z.string().nullable(),
  exitedAt: z.string().nullable(),
  exitLaneName: z.string().nullable(),
  exitPhotoFileId: z.string().nullable(),
  feeCents: z.int().nullable(),
  paidCents: z.int(),
  paidAt: z.string().nullable(),
  note: z.string().nullable(),
});

/** A session with its price: the final one, or what an open session costs so far. */
export const pricedSessionSchema = parkingSessionSchema.extend({
  durationMinutes: z.int(),
  /** The minutes of an open session that no pass covers. */
  chargedMinutes: z.int().nullable(),
  dueCents: z.int(),
});

const sessionPaymentSchema = z.object({
  id: z.int(),
  communityId: z.int(),
  receiptNumber: z.int().nullable(),
  amountCents: z.int(),
  refundedCents: z.int(),
  /** The staff account in whose shift the payment was taken. */
  collectorId: z.int().nullable(),
  createdAt: z.string(),
});

/** `amountCents` is what the payer was asked for, and must still be the amount due. */
export const feePaymentSchema = z.object({
  amountCents: z.int().min(0),
  paymentMethod: counterMethodSchema,
});

const correctionSchema = idInputSchema.extend({ reason: reasonSchema });

const filtersSchema = z.object({
  lotId: idSchema,
  status: sessionStatusSchema,
  category: parkingCategorySchema,
  from: instantSchema,
  to: instantSchema,
});

export type ParkingSession = z.output<typeof parkingSessionSchema>;
export type PricedSession = z.output<typeof pricedSessionSchema>;
export type SessionPayment = z.output<typeof sessionPaymentSchema>;
export type FeePayment = z.output<typeof feePaymentSchema>;
export type ParkingCategory = ParkingSession['category'];
export type ParkingSessionFilters = Partial<z.output<typeof filtersSchema>>;

export const parkingSessionApi = {
  ...createListContracts('stop_session', {
    record: parkingSessionSchema,
    filters: filtersSchema,
    sortKeys: ['enteredAt', 'exitedAt', 'paidCents'],
  }),
  quote: defineRead(
    'stop_session/quote',
    idInputSchema,
    pricedSessionSchema.extend({ payments: z.array(sessionPaymentSchema) }),
  ),
  pay: defineWrite(
    'stop_session/pay',
    feePaymentSchema.extend({ id: idSchema }),
    receiptReferenceSchema,
  ),
  correctPlate: defineWrite(
    'stop_session/correct_plate',
    idInputSchema.extend({ plate: plateSchema }),
    parkingSessionSchema,
  ),
  correctEntry: defineWrite(
    'stop_session/correct_entry',
    correctionSchema.extend({ enteredAt: instantSchema }),
    parkingSessionSchema,
  ),
  close: defineWrite('stop_session/close', correctionSchema, parkingSessionSchema),
};

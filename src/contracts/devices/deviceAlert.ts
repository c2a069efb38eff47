import * as z from 'zod';
import { defineWrite } from '@/contracts/contract';
import { allowBlank, createTextSchema, idSchema, instantSchema } from '@/contracts/fields';
import { selectionResultSchema, selectionSchema } from '@/contracts/access/selection';
import { communityRecordSchema, createListContracts } from '@/contracts/resource';

export const alertKindSchema = z.enum([
  'stranger',
  'deniedCard',
  'blockedCard',
  'forcedDoor',
  'doorHeldOpen',
  'sensor',
  'offline',
  'credentialsLost',
  'simExpiry',
  'blockedPlate',
]);
export const alertStatusSchema = z.enum(['open', 'acknowledged', 'resolved']);

export const deviceAlertSchema = communityRecordSchema.extend({
  kind: alertKindSchema,
  status: alertStatusSchema,
  deviceId: z.int().nullable(),
  sourceName: z.string(),
  location: z.string(),
  subject: z.string().nullable(),
  photoFileId: z.string().nullable(),
  occurredAt: z.string(),
  lastOccurredAt: z.string(),
  occurrenceCount: z.int(),
  isBacklog: z.boolean(),
  acknowledgedAt: z.string().nullable(),
  acknowledgedByName: z.string().nullable(),
  resolvedAt: z.string().nullable(),
  resolvedByName: z.string().nullable(),
  resolution: z.string().nullable(),
  /** The name, contact person and phone number of the supplier of the device or sensor. */
  supplierContact: z.string().nullable(),
  warrantyEndsOn: z.string().nullable(),
});

const filtersSchema = z.object({
  kind: alertKindSchema,
  status: alertStatusSchema,
  deviceId: idSchema,
  sensorId: idSchema,
  from: instantSchema,
  to: instantSchema,
});

export type DeviceAlert = z.output<typeof deviceAlertSchema>;
export type DeviceAlertFilters = Partial<z.output<typeof filtersSchema>>;

export const deviceAlertApi = {
  ...createListContracts('devs_event', {
    record: deviceAlertSchema,
    filters: filtersSchema,
    sortKeys: ['lastOccurredAt'],
  }),
  acknowledge: defineWrite('devs_event/acknowledge', selectionSchema, selectionResultSchema),
  resolve: defineWrite(
    'devs_event/resolve',
    selectionSchema.extend({ resolution: allowBlank(createTextSchema(500)) }),
    selectionResultSchema,
  ),
};

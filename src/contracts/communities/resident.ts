import * as z from 'zod';
import { defineRead, defineWrite } from '@/contracts/contract';
import {
  allowBlank,
  daySchema,
  emailSchema,
  idSchema,
  mobileSchema,
  nameSchema,
} from '@/contracts/fields';
import { communityRecordSchema, createResourceContracts } from '@/contracts/resource';

export const occupancyTypeSchema = z.enum(['owner', 'family', 'tenant']);

const occupancyFieldsSchema = z.object({
  apartmentId: idSchema,
  occupancyType: occupancyTypeSchema,
  startsOn: allowBlank(daySchema),
  endsOn: allowBlank(daySchema),
});

const currentOccupancySchema = z.object({
  apartmentId: z.int(),
  apartmentLabel: z.string(),
  occupancyType: occupancyTypeSchema,
});

const occupancySchema = currentOccupancySchema.extend({
  id: z.int(),
  communityId: z.int(),
  residentId: z.int(),
  residentName: z.string(),
  mobile: z.string().nullable(),
  startsOn: z.string().nullable(),
  endsOn: z.string().nullable(),
  /** For a family member: the last day of the household that they leave with. */
  householdEndsOn: z.string().nullable(),
  movedOutAt: z.string().nullable(),
  createdAt: z.string(),
});

const residentSchema = communityRecordSchema.extend({
  name: z.string(),
  mobile: z.string().nullable(),
  email: z.string().nullable(),
  devicePersonId: z.string(),
  archivedAt: z.string().nullable(),
  occupancies: z.array(currentOccupancySchema),
});

const residentFieldsSchema = occupancyFieldsSchema.extend({
  name: nameSchema,
  mobile: allowBlank(mobileSchema),
  email: allowBlank(emailSchema),
});

export const residentStatusSchema = z.enum(['current', 'former']);
const filtersSchema = z.object({
  status: residentStatusSchema,
  apartmentId: idSchema,
  buildingId: idSchema,
  occupancyType: occupancyTypeSchema,
});

export type Resident = z.output<typeof residentSchema>;
export type ResidentFields = z.output<typeof residentFieldsSchema>;
export type ResidentFilters = Partial<z.output<typeof filtersSchema>>;
export type Occupancy = z.output<typeof occupancySchema>;
export type OccupancyFields = z.output<typeof occupancyFieldsSchema>;

const occupancyEndSchema = z.object({
  id: idSchema,
  apartmentId: idSchema,
  endsOn: allowBlank(daySchema),
});

export const residentApi = {
  ...createResourceContracts('member', {
    record: residentSchema,
    fields: residentFieldsSchema,
    immutableFields: ['apartmentId', 'occupancyType', 'startsOn', 'endsOn'],
    filters: filtersSchema,
    sortKeys: ['name'],
  }),
  moveIn: defineWrite(
    'member/move_in',
    occupancyFieldsSchema.extend({ id: idSchema }),
    residentSchema,
  ),
  moveOut: defineWrite(
    'member/move_out',
    // By default, the family of an owner or of the last tenant leaves too.
    occupancyEndSchema.extend({ keepsFamily: z.boolean().optional() }),
    residentSchema,
  ),
  setLeaseEnd: defineWrite('member/lease', occupancyEndSchema, residentSchema),
  occupancies: defineRead(
    'member/occupancies',
    z.object({ apartmentId: idSchema }),
    z.array(occupancySchema),
  ),
};

import * as z from 'zod';
import { idSchema, nameSchema } from '@/contracts/fields';
import { communityRecordSchema, createResourceContracts } from '@/contracts/resource';

export const accessPointKindSchema = z.enum(['gate', 'building', 'unit']);

const accessPointSchema = communityRecordSchema.extend({
  name: z.string(),
  kind: accessPointKindSchema,
  buildingId: z.int().nullable(),
  buildingName: z.string().nullable(),
  unitId: z.int().nullable(),
  unitName: z.string().nullable(),
  isRestricted: z.boolean(),
  deviceCount: z.int(),
});

const filtersSchema = z.object({ kind: accessPointKindSchema, buildingId: idSchema });

export type AccessPoint = z.output<typeof accessPointSchema>;
export type AccessPointFilters = Partial<z.output<typeof filtersSchema>>;

export const accessPointApi = createResourceContracts('walkway', {
  record: accessPointSchema,
  fields: z.object({
    communityId: idSchema,
    name: nameSchema,
    buildingId: idSchema.nullish(),
    unitId: idSchema.nullish(),
    /** Only cards with an access group that includes it open a restricted access point. */
    isRestricted: z.boolean().optional(),
  }),
  filters: filtersSchema,
  sortKeys: ['name', 'kind'],
});

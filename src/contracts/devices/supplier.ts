import * as z from 'zod';
import {
  allowBlank,
  createTextSchema,
  emailSchema,
  idSchema,
  nameSchema,
} from '@/contracts/fields';
import { communityRecordSchema, createResourceContracts } from '@/contracts/resource';

export const supplierApi = createResourceContracts('supplier', {
  record: communityRecordSchema.extend({
    name: z.string(),
    contactName: z.string().nullable(),
    phone: z.string().nullable(),
    email: z.string().nullable(),
    remark: z.string().nullable(),
    deviceCount: z.int(),
    warrantyDeviceCount: z.int(),
    sensorCount: z.int(),
  }),
  fields: z.object({
    communityId: idSchema,
    name: nameSchema,
    contactName: allowBlank(nameSchema),
    phone: allowBlank(createTextSchema(30)),
    email: allowBlank(emailSchema),
    remark: allowBlank(createTextSchema(500)),
  }),
  sortKeys: ['name'],
});

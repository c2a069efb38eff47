import * as z from 'zod';
import { defineRead, defineWrite } from '@/contracts/contract';
import { deviceInputSchema } from '@/contracts/devices/deviceCommand';
import { allowBlank, daySchema, idSchema, nameSchema } from '@/contracts/fields';
import { communityRecordSchema, createResourceContracts } from '@/contracts/resource';
import { CARD_ENCODINGS } from '@/logic/access/cardNumbers';
import { parseTerminalAddress } from '@/logic/devices/terminalAddress';

export const deviceProtocolSchema = z.enum(['faceTerminal', 'mqttController', 'plateCamera']);
export const deviceStatusSchema = z.enum(['online', 'offline', 'neverConnected']);

const deviceSchema = communityRecordSchema.extend({
  name: z.string(),
  serialNumber: z.string(),
  protocol: deviceProtocolSchema,
  accessPointId: z.int(),
  accessPointName: z.string(),
  status: deviceStatusSchema,
  isInService: z.boolean(),
  address: z.string().nullable(),
  cardEncoding: z.enum(CARD_ENCODINGS),
  doorNumber: z.int(),
  lastSeenAt: z.string().nullable(),
  ipAddress: z.string().nullable(),
  firmwareVersion: z.string().nullable(),
  personCount: z.int().nullable(),
  faceCount: z.int().nullable(),
  clockOffsetSeconds: z.int().nullable(),
  /** The additions and removals that the device has not answered, and those that it has refused. */
  pendingCount: z.int(),
  failedCount: z.int(),
  supplierId: z.int().nullable(),
  supplierContact: z.string().nullable(),
  warrantyEndsOn: z.string().nullable(),
});

const addressSchema = z
  .string()
  .max(100)
  .meta({ examples: ['127.0.0.1:8090'] })
  .transform((text, context) => {
    const address = parseTerminalAddress(text);
    if (!address) context.addIssue({ code: 'custom', message: 'device.errors.invalidAddress' });
    return address ?? z.NEVER;
  });

const deviceFieldsSchema = z.object({
  accessPointId: idSchema,
  name: nameSchema,
  serialNumber: z.string().normalize('NFKC').trim().toUpperCase().min(1).max(64),
  protocol: deviceProtocolSchema,
  /** A face terminal without an address polls for its tasks. */
  address: allowBlank(addressSchema),
  /** A blank keeps the stored password. */
  password: allowBlank(z.string().max(100)),
  /** The default is `wiegand26` for a controller, and otherwise `decimal`. */
  cardEncoding: z.enum(CARD_ENCODINGS).nullish(),
  doorNumber: z.int().min(1).max(4).optional(),
  isInService: z.boolean().optional(),
  supplierId: idSchema.nullish(),
  warrantyEndsOn: allowBlank(daySchema),
});

const registeredDeviceSchema = deviceSchema.extend({
  /** Shown once; only its hash is stored. */
  callbackKey: z.string(),
  /** The address that the device's callback types are appended to. */
  callbackUrl: z.string(),
});

const filtersSchema = z.object({
  accessPointId: idSchema,
  supplierId: idSchema,
  protocol: deviceProtocolSchema,
  status: deviceStatusSchema,
  /** True leaves out plate cameras. */
  isDoor: z.boolean(),
});

export type Device = z.output<typeof deviceSchema>;
export type DeviceFields = z.output<typeof deviceFieldsSchema>;
export type RegisteredDevice = z.output<typeof registeredDeviceSchema>;
export type DeviceFilters = Partial<z.output<typeof filtersSchema>>;

export const deviceApi = {
  ...createResourceContracts('device', {
    record: deviceSchema,
    fields: deviceFieldsSchema,
    // With another encoding, a removal would name a number that the device never held.
    immutableFields: ['protocol', 'serialNumber', 'cardEncoding'],
    filters: filtersSchema,
    sortKeys: ['name', 'accessPointName', 'lastSeenAt'],
  }),
  add: defineWrite('device/add', deviceFieldsSchema, registeredDeviceSchema),
  ofUnit: defineRead(
    'device/unit',
    z.object({ unitId: idSchema }),
    z.array(
      deviceSchema.pick({
        id: true,
        name: true,
        accessPointName: true,
        protocol: true,
        status: true,
      }),
    ),
  ),
  rotateKey: defineWrite('send_data/get_token', deviceInputSchema, registeredDeviceSchema),
};

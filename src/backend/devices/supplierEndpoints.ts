import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { supplierApi } from '@/contracts/devices/supplier';
import { supplierQueries } from '@/database/queries/devices/suppliers';

export const supplierEndpoints = createCrudEndpoints({
  moduleName: 'supplier',
  api: supplierApi,
  queries: supplierQueries,
  permissions: { data: ['supplier.read', 'device.read', 'sensor.write', 'cardBatch.write'] },
  exportFields: [
    'communityId',
    'name',
    'contactName',
    'phone',
    'email',
    'deviceCount',
    'warrantyDeviceCount',
    'sensorCount',
    'remark',
  ],
});

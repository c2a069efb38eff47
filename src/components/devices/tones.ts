import type { Tone } from '@/components/ui/Chip';
import type { Device } from '@/contracts/devices/device';

export const deviceStatusTones: Record<Device['status'], Tone> = {
  online: 'success',
  offline: 'danger',
  neverConnected: 'neutral',
};

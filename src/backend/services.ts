import type { PaymentGateway } from '@/backend/billing/paymentGateway';
import type { Mailer } from '@/backend/mail/mailer';
import { getSingleton } from '@/backend/singleton';
import type { FileStorage } from '@/backend/storage/fileStorage';

export interface Services {
  mailer: Mailer;
  storage: FileStorage;
  paymentGateway: PaymentGateway;
}

function getRegistry(): Partial<Services> {
  return getSingleton('services', () => ({}));
}

/** Registers `services`, except those that an entry point has already handed in. */
export function registerServices(services: Partial<Services>): void {
  const registry = getRegistry();
  Object.assign(registry, { ...services, ...registry });
}

export function getService<Name extends keyof Services>(name: Name): Services[Name] {
  const service = getRegistry()[name];
  if (!service) throw new Error(`Service "${name}" is not registered; call registerServices first`);
  return service;
}

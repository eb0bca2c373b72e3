import type { RegistryDates } from '../registry/queries';

/** What an import's `registryDates` holds. */
export interface RegistryChange {
  before?: RegistryDates;
  after: RegistryDates;
}

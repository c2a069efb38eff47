import { rm } from 'node:fs/promises';
import { loadEnvironmentFile } from '@/scripts/runScript';
import { getDataDirectory } from '@dev/fakes';
import {
  dropLocalDatabase,
  getLocalDatabaseUrl,
  prepareLocalDatabase,
  type DatabaseSuffix,
} from '@dev/localDatabase';

export const EMPTY_TEMPLATE_SUFFIX = '_template_test';
export const DEMO_TEMPLATE_SUFFIX = '_demo_template_test';

export async function removeLocalData(suffix: DatabaseSuffix) {
  await dropLocalDatabase(getLocalDatabaseUrl(suffix));
  await rm(getDataDirectory(suffix), { recursive: true, force: true });
}

async function removeTemplates() {
  await removeLocalData(EMPTY_TEMPLATE_SUFFIX);
  await removeLocalData(DEMO_TEMPLATE_SUFFIX);
}

export default async function createTemplateDatabase() {
  loadEnvironmentFile();
  await removeTemplates();
  await prepareLocalDatabase(getLocalDatabaseUrl(EMPTY_TEMPLATE_SUFFIX));
  return removeTemplates;
}

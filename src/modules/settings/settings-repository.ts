import type { Database, Orm, Transaction } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { settings } from '@/db/schema/settings';
import { settingsSchema, type Settings } from './settings';

export async function selectSettings(orm: Orm): Promise<Settings> {
  const rows = await orm.select().from(settings);
  return settingsSchema.parse(Object.fromEntries(rows.map(({ key, value }) => [key, value])));
}

export const settingsQuery = defineLiveQuery<void, Settings>({
  load: selectSettings,
  isAffectedBy: (change) => change.kind === 'settings',
});

export async function writeSettings({ orm, recordChange }: Transaction, changes: Partial<Settings>) {
  for (const [key, value] of Object.entries(changes)) {
    await orm
      .insert(settings)
      .values({ key, value })
      .onConflictDoUpdate({ target: settings.key, set: { value } });
  }
  recordChange({ kind: 'settings' });
}

export function updateSettings(database: Database, changes: Partial<Settings>): Promise<void> {
  return database.write((transaction) => writeSettings(transaction, changes));
}

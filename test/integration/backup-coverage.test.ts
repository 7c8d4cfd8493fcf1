import { getTableName } from 'drizzle-orm';
import { RECORD_TABLES } from '@/db/schema/record-tables';
import { exportBackup } from '@/modules/trip-file/archive';
import { TRIP_SECTIONS } from '@/modules/trip-file/sections/trip-sections';
import { createTestServices } from '../support/test-services';
import { createSender, importBytes } from '../support/trip-file';

const BACKUP_TABLE_NAMES = [
  'trips',
  'places',
  'attachments',
  'barcodes',
  ...Object.keys(TRIP_SECTIONS).map((kind) => getTableName(RECORD_TABLES[kind])),
];

/** Computed again from other data, or pending cleanup. */
const DERIVED_TABLE_NAMES = [
  'file_texts',
  'file_tombstones',
  'map_area_tombstones',
  'map_index_parts',
  'map_place_keys',
  'map_places',
  'pdf_previews',
  'place_search_cache',
  'reminders',
  'staged_files',
  'trip_covers',
];

/** The state of one device, which a backup omits by design. */
const DEVICE_TABLE_NAMES = [
  'booking_drafts',
  'crash_reports',
  'dismissed_gaps',
  'map_areas',
  'map_packs',
  'muted_bookings',
  'settings',
  // Its versions are in the backup. Its replica id and hashes are not.
  'trip_histories',
];

/** The columns of the backup's tables that a restore assigns or leaves to a background task. */
const LOCAL_COLUMN_NAMES = { attachments: ['local_path', 'crc32'], barcodes: ['id'] };

async function selectPortableRows({ connection }, tableName) {
  const columnNames = (await connection.execute('select name from pragma_table_info(?)', [tableName]))
    .flat()
    .filter((name) => !LOCAL_COLUMN_NAMES[tableName]?.includes(name))
    .map((name) => `"${name}"`);
  return connection.execute(`select ${columnNames} from ${tableName} order by ${columnNames}`);
}

test('every table is in the backup, or is listed as derived or as the state of one device', async () => {
  const { connection } = (await createSender()).services;
  const rows = await connection.execute(
    `select name from sqlite_schema where type = 'table' and name not like 'sqlite%' order by name`,
  );
  expect(rows.flat()).toEqual([...BACKUP_TABLE_NAMES, ...DERIVED_TABLE_NAMES, ...DEVICE_TABLE_NAMES].sort());
});

test('a restore reproduces every column of the tables in the backup', async () => {
  const { services } = await createSender();
  const recipient = await createTestServices();
  await importBytes(
    recipient,
    await services.fileStore.readBytes((await exportBackup(services, 'Backup')).path),
  );

  for (const tableName of BACKUP_TABLE_NAMES) {
    expect(await selectPortableRows(recipient, tableName)).toEqual(
      await selectPortableRows(services, tableName),
    );
  }
});

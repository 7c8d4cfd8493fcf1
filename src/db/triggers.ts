/**
 * Every trigger, by name. `migrateDatabase` drops them before a migration and creates them after the last one, so a
 * migration can rebuild any table. A change here reaches an existing database only with a new migration.
 */
export const TRIGGERS: Record<string, string> = {
  attachments_commit_staged_file: `AFTER INSERT ON attachments BEGIN
    UPDATE attachments SET crc32 = (SELECT crc32 FROM staged_files WHERE local_path = NEW.local_path)
      WHERE id = NEW.id;
    DELETE FROM staged_files WHERE local_path = NEW.local_path;
  END`,
  attachments_record_tombstone: `AFTER DELETE ON attachments BEGIN
    INSERT OR IGNORE INTO file_tombstones (local_path) VALUES (OLD.local_path);
  END`,
  booking_drafts_release_staged_files: `AFTER DELETE ON booking_drafts BEGIN
    INSERT OR IGNORE INTO file_tombstones (local_path) SELECT local_path FROM staged_files WHERE owner_id = OLD.id;
    DELETE FROM staged_files WHERE owner_id = OLD.id;
  END`,
  map_areas_record_tombstone: `AFTER DELETE ON map_areas BEGIN
    INSERT OR IGNORE INTO map_area_tombstones (area_id) VALUES (OLD.id);
  END`,
};

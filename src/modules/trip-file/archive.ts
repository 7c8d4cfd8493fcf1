export { importTrip, mergeTrip, restoreTrips, type ImportResult } from './import/import-trips';
export { openTripArchive, type ArchivedTrip, type TripArchive } from './import/read-archive';
export { exportBackup, exportBooking, exportTrip, type BackupFile } from './export/write-archive';

// Everything that needs zip.js. Screens load this module with import(), so that launch does not pay for it.
export { importTrip, mergeTrip, restoreTrips, type ImportResult } from './import/import-trips';
export { openTripArchive, type ArchivedTrip, type TripArchive } from './import/read-archive';
export { exportBackup, exportBooking, exportTrip, type BackupFile } from './export/write-archive';

import { Paths } from 'expo-file-system';
import { Platform } from 'react-native';

/** Only on iOS does the legacy API read another figure: `volumeAvailableCapacityForImportantUsage`. */
export const PURGEABLE_BYTES = Platform.OS === 'ios' ? 2 ** 33 : 0;

export const getFreeDiskStorageAsync = async () => Paths.availableDiskSpace + PURGEABLE_BYTES;

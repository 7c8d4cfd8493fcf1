import { useLiveQuery } from '@/services/hooks/use-live-query';
import { DEFAULT_SETTINGS, type Settings } from './settings';
import { settingsQuery } from './settings-repository';

export function useSettings(): Settings {
  return useLiveQuery(settingsQuery, undefined).data ?? DEFAULT_SETTINGS;
}

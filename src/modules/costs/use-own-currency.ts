import { getLocales } from 'expo-localization';
import { useSettings } from '../settings/use-settings';

/** Returns the currency that the user chose, or else that of the phone's region. */
export function useOwnCurrency(): string | null {
  return useSettings().homeCurrency ?? getLocales()[0].currencyCode;
}

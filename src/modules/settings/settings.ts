import * as z from '@/lib/zod.prebundled';
import { LANGUAGES } from '@/i18n/locale';

export const THEME_OPTIONS = ['system', 'light', 'dark'] as const;
export const LANGUAGE_OPTIONS = ['system', ...LANGUAGES] as const;

/** A missing or unreadable stored value parses to its default. */
export const settingsSchema = z.object({
  theme: z.enum(THEME_OPTIONS).catch('system'),
  language: z.enum(LANGUAGE_OPTIONS).catch('system'),
  crashReports: z.boolean().catch(true),
  remindTripEve: z.boolean().catch(true),
  remindDayBefore: z.boolean().catch(true),
  remindThreeHours: z.boolean().catch(true),
  /** Check-out, a car's drop-off and the end of free cancellation. */
  remindDeadlines: z.boolean().catch(true),
  /** Android reports a permission that was declined once as one that can still be requested. */
  hasDeclinedNotifications: z.boolean().catch(false),
  /** Null selects `AppConfig.defaultSearchServerUrl`. */
  searchServerUrl: z.string().nullable().catch(null),
  /** The user's own currency. */
  homeCurrency: z.string().nullable().catch(null),
  /** Epoch milliseconds. */
  lastBackupAt: z.number().nullable().catch(null),
  /** The trips that have been in a backup, or whose offer of one was dismissed. */
  backupOfferExcludedTripIds: z.array(z.string()).catch([]),
});

export type Settings = z.infer<typeof settingsSchema>;

export const DEFAULT_SETTINGS = settingsSchema.parse({});

import { CZECH } from './cs';
import { GERMAN } from './de';
import { ENGLISH } from './en';
import { SPANISH } from './es';
import { FRENCH } from './fr';
import { ITALIAN } from './it';
import { DUTCH } from './nl';
import { POLISH } from './pl';
import { PORTUGUESE } from './pt';
import { RUSSIAN } from './ru';
import { SWEDISH } from './sv';
import { TURKISH } from './tr';

/** After adding a language, run `npx tsx scripts/generate-calendar-names.ts`. */
export const LANGUAGE_TABLES = {
  en: ENGLISH,
  ru: RUSSIAN,
  de: GERMAN,
  fr: FRENCH,
  es: SPANISH,
  it: ITALIAN,
  pt: PORTUGUESE,
  tr: TURKISH,
  nl: DUTCH,
  sv: SWEDISH,
  pl: POLISH,
  cs: CZECH,
};

export type DocumentLanguage = keyof typeof LANGUAGE_TABLES;

import { createInstance, type TFunction } from 'i18next';
import { en } from './en';
import type { Language } from './locale';
import { ru } from './ru';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

export type Translate = TFunction;

function createTranslations(language: Language, translation: object) {
  const instance = createInstance({
    lng: language,
    resources: { [language]: { translation } },
    initAsync: false,
    showSupportNotice: false,
    // React Native renders text nodes, and the HTML export escapes at its own boundary.
    interpolation: { escapeValue: false },
  });
  void instance.init();
  return instance;
}

/** One immutable instance per language, so a language change is a plain re-render. */
export const I18N_INSTANCES = { en: createTranslations('en', en), ru: createTranslations('ru', ru) };

const MAX_CACHED_TEXT_COUNT = 2_000;

/** i18next resolves a key anew on every call, which dominates the time to describe many bookings. */
function memoizeTranslate(translate: Translate): Translate {
  const texts = new Map<string, unknown>();
  return ((key: string, options?: object) => {
    const cacheKey = options ? key + JSON.stringify(options) : key;
    let text = texts.get(cacheKey);
    if (text === undefined) {
      if (texts.size >= MAX_CACHED_TEXT_COUNT) texts.clear();
      text = (translate as unknown as (key: string, options?: object) => unknown)(key, options);
      texts.set(cacheKey, text);
    }
    return text;
  }) as unknown as Translate;
}

const TRANSLATORS = { en: memoizeTranslate(I18N_INSTANCES.en.t), ru: memoizeTranslate(I18N_INSTANCES.ru.t) };

export function getTranslate(language: Language): Translate {
  return TRANSLATORS[language];
}

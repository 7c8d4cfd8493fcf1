import { memoize } from 'es-toolkit/function';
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

/** One immutable instance per language, so a language change is a plain re-render. */
export const getI18nInstance = memoize((language: Language) => {
  const instance = createInstance({
    lng: language,
    resources: { [language]: { translation: language === 'ru' ? ru : en } },
    initAsync: false,
    showSupportNotice: false,
    // React Native renders text nodes, and the HTML export escapes at its own boundary.
    interpolation: { escapeValue: false },
  });
  void instance.init();
  return instance;
});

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

export const getTranslate = memoize((language: Language) => memoizeTranslate(getI18nInstance(language).t));

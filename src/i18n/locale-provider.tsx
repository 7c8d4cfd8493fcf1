import { createContext, useContext, useMemo, type ReactNode } from 'react';
import { I18nextProvider } from 'react-i18next';
import { createFormatter, type Formatter } from './formatter';
import { getI18nInstance } from './i18n';
import type { AppLocale } from './locale';

const FormatterContext = createContext<Formatter | null>(null);

/** Supplies `locale` to `useTranslation` and `useFormatter`. */
export function LocaleProvider({ locale, children }: { locale: AppLocale; children: ReactNode }) {
  const { language, isMonthFirst, uses24HourClock } = locale;
  const formatter = useMemo(
    () => createFormatter({ language, isMonthFirst, uses24HourClock }),
    [language, isMonthFirst, uses24HourClock],
  );
  return (
    <I18nextProvider i18n={getI18nInstance(language)}>
      <FormatterContext value={formatter}>{children}</FormatterContext>
    </I18nextProvider>
  );
}

export function useFormatter(): Formatter {
  const formatter = useContext(FormatterContext);
  if (!formatter) throw new Error('useFormatter was called outside LocaleProvider');
  return formatter;
}

import { uniq } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { Chip } from '@/components/chip';
import { ChipField } from '@/components/field/chip-field';
import { promptForText } from '@/components/overlay/dialog';
import { isKnownCurrency } from '@/modules/costs/money';

const MAX_SUGGESTION_COUNT = 6;

const normalizeCode = (text: string) => text.trim().toUpperCase();

interface CurrencyFieldProps {
  label: string;
  value: string;
  suggestions: string[];
  onChange(currency: string): void;
}

export function CurrencyField({ label, value, suggestions, onChange }: CurrencyFieldProps) {
  const { t } = useTranslation();

  async function promptForCurrency() {
    const text = await promptForText({
      title: label,
      confirmLabel: t('common.done'),
      input: {
        label: t('costs.currencyCode'),
        placeholder: 'CHF',
        autoCapitalize: 'characters',
        validateText: (code) =>
          isKnownCurrency(normalizeCode(code)) ? undefined : t('costs.unknownCurrency'),
      },
    });
    if (text) onChange(normalizeCode(text));
  }

  return (
    <ChipField label={label}>
      {uniq([...suggestions.slice(0, MAX_SUGGESTION_COUNT), value]).map((currency) => (
        <Chip
          key={currency}
          label={currency}
          isSelected={currency === value}
          onPress={() => onChange(currency)}
        />
      ))}
      <Chip hasMenu label={t('costs.otherCurrency')} isSelected={false} onPress={promptForCurrency} />
    </ChipField>
  );
}

import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { TextField } from '@/components/field/text-field';
import { FormScreen } from '@/components/form/form-screen';
import { IconButton } from '@/components/icon-button';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { saveRates } from '@/modules/costs/cost-actions';
import {
  convertAmount,
  findRate,
  formatMoney,
  getDecimalMark,
  getPairKey,
  parseRate,
  type Money,
  type Rate,
} from '@/modules/costs/money';
import { useServices } from '@/services/services-context';
import { CurrencyField } from './currency-field';
import { useSaveAndClose } from './use-save-and-close';
import { useTripCosts, type TripCosts } from './use-trip-costs';

interface RateInput extends Omit<Rate, 'rate'> {
  text: string;
}

const isInvalidInput = ({ text }: RateInput) => text.trim() !== '' && parseRate(text) === null;

interface RateFieldProps {
  total: Money;
  homeCurrency: string;
  input: RateInput;
  isSubmitted: boolean;
  onChange(input: RateInput): void;
}

function RateField({ total, homeCurrency, input, isSubmitted, onChange }: RateFieldProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { baseCurrency, quoteCurrency, text } = input;
  const rate = parseRate(text);
  const converted = rate && { amount: convertAmount(total, { ...input, rate }), currency: homeCurrency };
  return (
    <View className="gap-1.5">
      <TextField
        label={t('costs.rates.label', { baseCurrency, quoteCurrency })}
        value={text}
        keyboardType="decimal-pad"
        error={isSubmitted && isInvalidInput(input) ? t('costs.rates.invalid') : undefined}
        onChangeText={(value) => onChange({ ...input, text: value })}
        trailing={
          <IconButton
            icon="swap-horizontal"
            variant="plain"
            className="-mr-2"
            label={t('costs.rates.swap', { baseCurrency, quoteCurrency })}
            onPress={() => onChange({ baseCurrency: quoteCurrency, quoteCurrency: baseCurrency, text })}
          />
        }
      />
      <Text variant="secondary" aria-live="polite">
        {`${formatMoney(total, formatter)} = ${converted ? formatMoney(converted, formatter) : '…'}`}
      </Text>
    </View>
  );
}

function RatesForm({ trip, totals, rates, ownCurrency, currencies }: TripCosts) {
  const { t } = useTranslation();
  const decimalMark = getDecimalMark(useFormatter());
  const services = useServices();
  const [homeCurrency, setHomeCurrency] = useState(ownCurrency ?? currencies[0]);
  const [inputsByPair, setInputsByPair] = useState<Record<string, RateInput>>({});
  const [submitCount, setSubmitCount] = useState(0);
  const { isBusy, saveAndClose } = useSaveAndClose(Object.keys(inputsByPair).length > 0);

  const rows = totals
    .filter(({ currency }) => currency !== homeCurrency)
    .map((total) => {
      const pair = { baseCurrency: total.currency, quoteCurrency: homeCurrency };
      const stored = findRate(rates, total.currency, homeCurrency) ?? { ...pair, rate: '' };
      const input = inputsByPair[getPairKey(pair)] ?? {
        ...stored,
        text: stored.rate.replace('.', decimalMark),
      };
      return { total, input };
    });

  async function submitForm() {
    setSubmitCount(submitCount + 1);
    if (rows.some(({ input }) => isInvalidInput(input))) return;
    const parsedRates = rows.map(({ input }) => ({ ...input, rate: parseRate(input.text) }));
    await saveAndClose(() => saveRates(services, trip.id, homeCurrency, parsedRates));
  }

  return (
    <FormScreen
      title={t('costs.rates.title')}
      dismissal="close"
      submitCount={submitCount}
      isSubmitting={isBusy}
      footer={<Button className="flex-1" label={t('common.save')} isBusy={isBusy} onPress={submitForm} />}
    >
      <Card className="gap-4 p-4">
        <CurrencyField
          label={t('costs.rates.homeCurrency')}
          value={homeCurrency}
          suggestions={currencies}
          onChange={setHomeCurrency}
        />
        {rows.map((row) => (
          <RateField
            key={row.total.currency}
            {...row}
            homeCurrency={homeCurrency}
            isSubmitted={submitCount > 0}
            onChange={(input) => setInputsByPair((previous) => ({ ...previous, [getPairKey(input)]: input }))}
          />
        ))}
      </Card>
      <Text variant="secondary" className="px-1">
        {t(rows.length > 0 ? 'costs.rates.hint' : 'costs.rates.nothingToConvert')}
      </Text>
    </FormScreen>
  );
}

export function RatesScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const { data, pendingQuery } = useTripCosts(tripId);
  if (data) return <RatesForm {...data} />;
  return (
    <Screen title={t('costs.rates.title')}>
      <QueryFallback query={pendingQuery} />
    </Screen>
  );
}

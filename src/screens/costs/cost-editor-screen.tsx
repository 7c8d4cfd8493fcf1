import { useLayoutEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Chip } from '@/components/chip';
import { ChipField } from '@/components/field/chip-field';
import { Field } from '@/components/field/field';
import { ControlledTextField } from '@/components/form/controlled-text-field';
import { DateTimeControl } from '@/components/form/date-time-control';
import { FormScreen } from '@/components/form/form-screen';
import { IconButton } from '@/components/icon-button';
import { Screen } from '@/components/layout/screen';
import { useUndo } from '@/components/overlay/use-undo';
import { SegmentedControl } from '@/components/segmented-control';
import { NotFoundState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { createId } from '@/lib/id';
import { COST_CATEGORIES } from '@/lib/organiser-kinds';
import {
  COST_CATEGORY_TILES,
  MAX_COST_TITLE_LENGTH,
  getBookingCostFields,
  type Cost,
  type PricedBooking,
} from '@/modules/costs/cost';
import { deleteCost, restoreCost, saveCost } from '@/modules/costs/cost-actions';
import { formatMoney, formatPlainAmount, getDecimalMark, parseAmount } from '@/modules/costs/money';
import { useTripToday } from '@/modules/plan/use-trip-today';
import { useServices } from '@/services/services-context';
import { CurrencyField } from './currency-field';
import { useSaveAndClose } from './use-save-and-close';
import { useTripCosts, type TripCosts } from './use-trip-costs';

const DIRTY = { shouldDirty: true };
const AMOUNT_STYLE = { fontSize: 28 };
const EXAMPLE_AMOUNT = 12_450;

interface CostFormProps {
  costs: TripCosts;
  /** Absent for a new cost. */
  cost?: Cost;
  /** Set for the price of a booking. */
  booking?: PricedBooking;
}

function CostForm({ costs: { trip, bookings, currencies }, cost, booking }: CostFormProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const runUndoableAction = useUndo();
  const today = useTripToday(bookings);
  const decimalMark = getDecimalMark(formatter);
  const [id] = useState(() => cost?.id ?? createId());
  const { control, formState, setValue, handleSubmit } = useForm({
    defaultValues: {
      amountText: cost ? formatPlainAmount(cost, decimalMark) : '',
      currency: cost?.currency ?? currencies[0],
      category: cost?.category ?? 'other',
      title: cost?.title ?? '',
      date: cost?.date ?? (today > trip.endDate ? trip.endDate : today),
      isPaid: cost?.isPaid ?? true,
    },
  });
  const [amountText, currency, category, date, isPaid] = useWatch({
    control,
    name: ['amountText', 'currency', 'category', 'date', 'isPaid'],
  });
  const { isBusy, closeAfter, saveAndClose } = useSaveAndClose(formState.isDirty);
  const parsed = parseAmount(amountText, currency);
  const example = formatPlainAmount({ amount: EXAMPLE_AMOUNT, currency }, decimalMark);

  const submitForm = handleSubmit(async (values) => {
    if (!parsed) return;
    const fields = { ...values, bookingId: null, ...(booking && getBookingCostFields(booking)) };
    await saveAndClose(() => saveCost(services, { ...fields, amount: parsed.amount, id, tripId: trip.id }));
  });

  const removeCost = (stored: Cost) =>
    closeAfter(() =>
      runUndoableAction({
        message: t('costs.deleted', { amount: formatMoney(stored, formatter) }),
        applyAction: () => deleteCost(services, stored),
        revertAction: () => restoreCost(services, stored),
      }),
    );

  return (
    <FormScreen
      title={t(booking ? 'costs.price' : cost ? 'costs.editTitle' : 'costs.newTitle')}
      dismissal="close"
      submitCount={formState.submitCount}
      isSubmitting={isBusy}
      actions={
        cost && <IconButton icon="trash-outline" label={t('costs.delete')} onPress={() => removeCost(cost)} />
      }
      footer={
        <Button className="flex-1" label={t('common.save')} isBusy={isBusy} onPress={() => submitForm()} />
      }
    >
      <Card className="gap-3 p-4">
        {booking && <Text variant="cardTitle">{booking.title}</Text>}
        <ControlledTextField
          control={control}
          name="amountText"
          label={t('costs.fields.amount')}
          autoFocus={!cost}
          keyboardType="decimal-pad"
          placeholder="0"
          style={AMOUNT_STYLE}
          trailing={
            <Text variant="cardTitle" color="mutedForeground">
              {currency}
            </Text>
          }
          error={formState.submitCount > 0 && !parsed ? t('costs.invalidAmount', { example }) : undefined}
        />
        {parsed?.isAmbiguous && (
          <Banner
            message={t('costs.understoodAs', {
              amount: `${formatPlainAmount({ ...parsed, currency }, decimalMark)} ${currency}`,
            })}
          />
        )}
        {!booking && (
          <ChipField label={t('costs.fields.category')}>
            {COST_CATEGORIES.map((name) => (
              <Chip
                key={name}
                label={t(`costs.categories.${name}`)}
                icon={COST_CATEGORY_TILES[name].icon}
                iconColor={COST_CATEGORY_TILES[name].color}
                isSelected={name === category}
                onPress={() => setValue('category', name, DIRTY)}
              />
            ))}
          </ChipField>
        )}
        <CurrencyField
          label={t('costs.fields.currency')}
          value={currency}
          suggestions={currencies}
          onChange={(code) => setValue('currency', code, DIRTY)}
        />
      </Card>
      <Card className="gap-3 p-4">
        {!booking && (
          <>
            <ControlledTextField
              control={control}
              name="title"
              label={t('costs.fields.title')}
              placeholder={t('costs.optional')}
              maxLength={MAX_COST_TITLE_LENGTH}
            />
            <Field label={t('costs.fields.date')}>
              <DateTimeControl
                mode="date"
                label={t('costs.fields.date')}
                value={date}
                onChange={(value) => setValue('date', value, DIRTY)}
              />
            </Field>
          </>
        )}
        <SegmentedControl
          label={t('costs.fields.status')}
          options={(['paid', 'unpaid'] as const).map((value) => ({ value, label: t(`costs.${value}`) }))}
          value={isPaid ? 'paid' : 'unpaid'}
          onChange={(value) => setValue('isPaid', value === 'paid', DIRTY)}
        />
      </Card>
    </FormScreen>
  );
}

interface CostEditorScreenProps {
  tripId: string;
  costId?: string;
  /** Opens that booking's price, or a new one. */
  bookingId?: string;
}

/** Returns null when the route names a cost or a booking that does not exist. */
function findSubject(costs: TripCosts, { costId, bookingId }: CostEditorScreenProps): CostFormProps | null {
  const cost = costs.entries.find((entry) => entry.id === costId || entry.bookingId === bookingId);
  const booking = cost?.booking ?? costs.bookings.find(({ id }) => id === bookingId);
  return (costId && !cost) || (bookingId && !booking) ? null : { costs, cost, booking };
}

function SubjectLoader({
  onLoad,
  ...props
}: CostEditorScreenProps & { onLoad(subject: CostFormProps): void }) {
  const { t } = useTranslation();
  const { data, pendingQuery } = useTripCosts(props.tripId);
  const subject = data && findSubject(data, props);
  useLayoutEffect(() => {
    if (subject) onLoad(subject);
  }, [subject, onLoad]);
  if (subject) return null;
  return (
    <Screen title={t('costs.title')}>
      {data ? <NotFoundState /> : <QueryFallback query={pendingQuery} />}
    </Screen>
  );
}

export function CostEditorScreen(props: CostEditorScreenProps) {
  // Held as state, so that the form outlives the deletion of its cost, and a save totals no costs here.
  const [subject, setSubject] = useState<CostFormProps>();
  return subject ? <CostForm {...subject} /> : <SubjectLoader {...props} onLoad={setSubject} />;
}

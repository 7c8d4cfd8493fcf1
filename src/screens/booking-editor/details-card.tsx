import { memo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { useHasLargeText } from '@/components/use-font-scale';
import { ListRow } from '@/components/list-row';
import type { BookingType } from '@/lib/booking-kinds';
import { joinTextParts } from '@/lib/text';
import {
  BOOKING_TYPE_DEFINITIONS,
  type DetailFieldName,
  type ExtraFieldName,
} from '@/modules/bookings/booking-types';
import {
  getDetailFieldPath,
  listExtraFields,
  listSecondaryRows,
} from '@/modules/bookings/editor/form-layout';
import type { BookingFormValues } from '@/modules/bookings/editor/form-values';
import { suggestTitle } from '@/modules/bookings/editor/suggest-title';
import { useEditor } from './editor-context';
import { EditorTextField } from './editor-text-field';
import { ExtraField } from './extra-field';

/**
 * Its rows are fixed on mount, so that a field does not vanish as the user clears it: key it by `type`.
 * Only empty fields are ever collapsed, so none of them can hold an error.
 */
export const DetailsCard = memo(function DetailsCard({ type }: { type: BookingType }) {
  const { t } = useTranslation();
  const fieldClassName = useHasLargeText() ? 'w-full' : 'min-w-[120px] flex-1';
  const { control, getValues } = useEditor().form;
  const suggestedTitle = useWatch({ control, compute: (values: BookingFormValues) => suggestTitle(values) });
  const [secondaryRows] = useState(() => listSecondaryRows(type, getValues('typeSpecificFields')));
  const [extraFields] = useState(() => listExtraFields(getValues()));
  const [isExpanded, setIsExpanded] = useState(
    () =>
      secondaryRows.flat().some((name) => getValues(getDetailFieldPath(name))) ||
      extraFields.some((name) => getValues(name)),
  );
  const rows = [...BOOKING_TYPE_DEFINITIONS[type].primaryRows, ...(isExpanded ? secondaryRows : [])];
  const getLabel = (name: DetailFieldName | ExtraFieldName) =>
    name === 'company' || name === 'code'
      ? t(`bookingTypes.${type}.${name}`)
      : t(name === 'cancellationDeadline' ? 'bookingEditor.cancellation' : `bookingTypes.fields.${name}`);

  return (
    <Card className="gap-3 p-3.5">
      <EditorTextField name="title" label={t('bookingTypes.fields.title')} placeholder={suggestedTitle} />
      {rows.map((names) => (
        <View key={names.join()} className="flex-row flex-wrap gap-x-2 gap-y-3">
          {names.map((name) => (
            <EditorTextField key={name} name={name} label={getLabel(name)} className={fieldClassName} />
          ))}
        </View>
      ))}
      {isExpanded && extraFields.map((name) => <ExtraField key={name} name={name} />)}
      {!isExpanded && (
        <ListRow
          title={t('bookingEditor.moreDetails')}
          subtitle={joinTextParts(...[...secondaryRows.flat(), ...extraFields].map(getLabel))}
          color="primary"
          aria-expanded={false}
          trailing={<Icon name="chevron-down" color="primary" size={18} />}
          onPress={() => setIsExpanded(true)}
          className="-my-1.5"
        />
      )}
    </Card>
  );
});

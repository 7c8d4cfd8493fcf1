import { uniqBy } from 'es-toolkit/array';
import { upperFirst } from 'es-toolkit/string';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import {
  getLineKey,
  getLineStatus,
  getOutgoingText,
  type PlanEdits,
  type PlanLine,
  type PlanLineGroup,
} from '@/modules/trip-file/export/plan-only/plan-line';
import { getSection } from '@/modules/trip-file/sections/trip-contents';
import type { TripDates } from '@/modules/trips/trip';

const STATUS_PILLS = {
  masked: { icon: 'eye-off', variant: 'tonal' },
  edited: { icon: 'pencil', variant: 'neutral' },
  restored: { icon: 'eye', variant: 'warning' },
} as const;

interface LineProps {
  edits: PlanEdits;
  onEditLine(line: PlanLine): void;
}

function PlanLineRow({ line, edits, onEditLine }: LineProps & { line: PlanLine }) {
  const { t } = useTranslation();
  const text = getOutgoingText(line, edits);
  const status = getLineStatus(line, edits);
  return (
    <Touchable
      className="min-h-12 flex-row items-center gap-3 border-t border-border py-2"
      onPress={() => onEditLine(line)}
    >
      <View className="flex-1 flex-row flex-wrap items-center gap-x-2 gap-y-1">
        <View className="shrink grow basis-36">
          <Text variant="caption">{t(`sending.preview.fields.${line.name}`)}</Text>
          <Text
            variant={line.isRequired ? 'bodyStrong' : 'body'}
            color={text ? 'foreground' : 'mutedForeground'}
          >
            {text || t('sending.preview.omitted')}
          </Text>
        </View>
        {status && <Pill label={t(`sending.preview.status.${status}`)} {...STATUS_PILLS[status]} />}
      </View>
      <Icon name="chevron-forward" color="mutedForeground" size={18} />
    </Touchable>
  );
}

export function PlanGroupCard({
  trip,
  group: { owner, lines },
  ...lineProps
}: LineProps & { trip: TripDates; group: PlanLineGroup }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const heading = owner && getSection(owner.kind).presentation.describeRecord(owner.record, { t, formatter });
  const summary = heading ? heading.summary : formatter.formatDateRange(trip.startDate, trip.endDate);
  return (
    <Card className="px-3.5 pb-0.5">
      <View className="flex-row items-center gap-2.5 py-2.5">
        <IconTile icon={heading?.icon ?? 'briefcase'} color={heading?.color} size={32} />
        <Text role="heading" variant="labelStrong" className="flex-1">
          {upperFirst(summary ?? '')}
        </Text>
      </View>
      {uniqBy(lines, getLineKey).map((line, index) => (
        <PlanLineRow key={index} line={line} {...lineProps} />
      ))}
    </Card>
  );
}

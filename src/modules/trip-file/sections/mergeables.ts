// Merge treats the trip's own fields as one more record.
import type { RecordKind } from '@/db/record-relations';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { PALETTES } from '@/theme/tokens';
import type { RecordFiles } from '../../records/record';
import { tripInputSchema, type Trip } from '../../trips/trip';
import type { JsonRecord } from '../format/document-fields';
import { getSection } from './trip-contents';
import type { Mergeable } from './trip-section';

export type MergeableKind = RecordKind | 'trip';
export type MergeableRecord = JsonRecord & { id: string; originId: string } & Partial<RecordFiles>;

const TRIP_LABEL_NAMES = ['name', 'startDate', 'endDate', 'destination', 'center', 'color'] as const;

const tripMergeable: Mergeable<Trip> = {
  schema: tripInputSchema,
  getTitle: ({ name }) => name,
  mergeRules: {
    fieldGroups: [
      ['startDate', 'endDate'],
      ['centerName', 'centerLat', 'centerLon'],
    ],
    personalFieldNames: ['remindersEnabled'],
    completeRecord: (incoming, { color }) =>
      incoming.color === tripInputSchema.shape.color.parse(undefined) ? { ...incoming, color } : incoming,
  },
  presentation: {
    describeRecord: () => ({ icon: 'briefcase' }),
    getFieldLabel(name, { t }) {
      const labelName = TRIP_LABEL_NAMES.find((prefix) => name.startsWith(prefix));
      return labelName && t(`tripEditor.${labelName}`);
    },
    formatField(name, { color, centerName, centerLat: lat, centerLon: lon }, { t }) {
      if (name.startsWith('center')) return centerName ?? (lat === null ? null : `${lat}, ${lon}`);
      if (name !== 'color') return undefined;
      const colorName = BOOKING_TYPES.find((type) => PALETTES.light[type] === color);
      return colorName && t(`tripEditor.colors.${colorName}`);
    },
  },
};

export function getMergeable(kind: MergeableKind): Mergeable<MergeableRecord> {
  return (kind === 'trip' ? tripMergeable : getSection(kind)) as unknown as Mergeable<MergeableRecord>;
}

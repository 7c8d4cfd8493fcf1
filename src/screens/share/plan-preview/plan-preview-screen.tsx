import { FlashList } from '@shopify/flash-list';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { QueryFallback } from '@/components/states';
import { SwitchRow } from '@/components/switch-row';
import { Text } from '@/components/text';
import type { ShareFormat } from '@/lib/routes';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import {
  getLineKey,
  getLineStatus,
  getOutgoingText,
  type PlanEdits,
  type PlanLine,
} from '@/modules/trip-file/export/plan-only/plan-line';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { SCREEN_LIST_PROPS } from '../../list-props';
import { usePlanPreview, type PlanPreview } from '../use-plan-preview';
import { useTripExport } from '../use-trip-export';
import { PlanGroupCard } from './plan-group-card';
import { editPlanLine } from './plan-line-screen';

const SEND_BUTTONS = {
  file: { icon: 'share-outline', labelKey: 'sharing.sendTripFile' },
  calendar: { icon: 'calendar-outline', labelKey: 'calendarExport.action' },
  print: { icon: 'print-outline', labelKey: 'sharing.print' },
} as const;
/** A shorter list is quicker to scroll than to filter. */
const MIN_FILTERED_GROUP_COUNT = 12;

function PlanPreviewList({
  preview: { contents, groups },
  format,
}: {
  preview: PlanPreview;
  format: ShareFormat;
}) {
  const { t } = useTranslation();
  const [edits, setEdits] = useState<PlanEdits>(new Map());
  const [sentEdits, setSentEdits] = useState(edits);
  const [isFiltered, setIsFiltered] = useState(false);
  useDiscardGuard(edits !== sentEdits);
  // The screen stays after the hand-over, since the user may cancel the system's sheet.
  const { progress, cancelTransfer, sendTrip } = useTripExport(
    { scope: 'plan', loadContents: (options) => reduceToPlan(contents, { ...options, edits }) },
    () => setSentEdits(edits),
  );
  const { markedGroups, maskedCount } = useMemo(() => {
    const markedGroups = groups.filter(({ lines }) => lines.some((line) => getLineStatus(line, edits)));
    const maskedLines = markedGroups.flatMap(({ lines }) =>
      lines.filter((line) => getLineStatus(line, edits) === 'masked'),
    );
    return { markedGroups, maskedCount: new Set(maskedLines.map(getLineKey)).size };
  }, [groups, edits]);
  const hasFilter = groups.length >= MIN_FILTERED_GROUP_COUNT && markedGroups.length > 0;

  async function editLine(line: PlanLine) {
    if (progress) return;
    const outgoingText = getOutgoingText(line, edits);
    const text = await editPlanLine({ line, outgoingText });
    if (text !== null && text !== outgoingText)
      setEdits((current) => new Map(current).set(getLineKey(line), text));
  }

  const { icon, labelKey } = SEND_BUTTONS[format];
  return (
    <>
      <FlashList
        {...SCREEN_LIST_PROPS}
        data={hasFilter && isFiltered ? markedGroups : groups}
        keyExtractor={({ owner }) => owner?.record.id ?? 'trip'}
        ListHeaderComponent={
          <ContentColumn className="gap-1 p-4">
            <Text role="status" variant="cardTitle">
              {maskedCount > 0
                ? t('sending.preview.summary', { count: maskedCount })
                : t('sending.preview.nothingMasked')}
            </Text>
            <Text variant="secondary">{t('sending.preview.hint')}</Text>
            {hasFilter && (
              <SwitchRow title={t('sending.preview.filter')} isOn={isFiltered} onChange={setIsFiltered} />
            )}
          </ContentColumn>
        }
        renderItem={({ item: group }) => (
          <ContentColumn className="px-4 pb-3">
            <PlanGroupCard trip={contents.trip} group={group} edits={edits} onEditLine={editLine} />
          </ContentColumn>
        )}
      />
      <ScreenFooter>
        {progress ? (
          <TransferStatus label={t('sharing.preparing')} progress={progress} onCancel={cancelTransfer} />
        ) : (
          <Button className="flex-1" icon={icon} label={t(labelKey)} onPress={() => sendTrip(format)} />
        )}
      </ScreenFooter>
    </>
  );
}

/** Shows every text that "Plan only" sends, and sends exactly that. */
export function PlanPreviewScreen({ tripId, format }: { tripId: string; format: ShareFormat }) {
  const { t } = useTranslation();
  const { data, error, refetch, progress } = usePlanPreview(tripId);
  return (
    <Screen title={t('sending.preview.title')} dismissal="close">
      {data ? (
        <PlanPreviewList preview={data} format={format} />
      ) : (
        <QueryFallback query={{ data, error, reload: async () => void (await refetch()) }} />
      )}
      {progress && !data && !error && (
        <ScreenFooter>
          <TransferStatus
            label={t('sharing.preparing')}
            progress={progress}
            onCancel={() => navigateBack()}
          />
        </ScreenFooter>
      )}
    </Screen>
  );
}

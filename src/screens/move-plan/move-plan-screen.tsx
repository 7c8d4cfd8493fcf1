import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { CheckRow } from '@/components/check-row';
import { CardRow } from '@/components/layout/card-row';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import { QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlanMove } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { dayNotesQuery } from '@/modules/plan/day-notes';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';
import {
  createMoveEdits,
  listMoveCandidates,
  listNoteEdits,
  type MoveCandidate,
} from '@/modules/planner/move-days';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { ResultList } from '../search/result-list';

/** Shows each item's old and new date before two days are swapped, or the plan follows its trip. */
export function MovePlanScreen({ tripId, move }: { tripId: string; move: PlanMove }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { runAction } = useFeedback();
  const { applyUndoableEdits } = usePlanActions();
  const bookingsResult = useLiveQuery(tripBookingsQuery, tripId);
  const notesResult = useLiveQuery(dayNotesQuery, tripId);
  const [choices, setChoices] = useState<Record<string, boolean>>({});
  // Once applied, the live bookings would describe a second move while the screen closes.
  const [appliedCandidates, setAppliedCandidates] = useState<MoveCandidate[] | null>(null);
  const candidates = useMemo(
    () => appliedCandidates ?? listMoveCandidates(bookingsResult.data ?? [], move),
    [appliedCandidates, bookingsResult.data, move],
  );
  const noteEdits = listNoteEdits(notesResult.data ?? [], move);
  const isSwap = move.kind === 'swap';
  const dates = { firstDate: formatDate(move.fromDate, 'long'), secondDate: formatDate(move.toDate, 'long') };
  const title = isSwap ? t('planner.swap.title', dates) : t('planner.shift.title');
  const isSelected = ({ booking, isSelectedByDefault }: MoveCandidate) =>
    choices[booking.id] ?? isSelectedByDefault;

  const pendingResult = [bookingsResult, notesResult].find(({ data }) => !data);
  if (pendingResult) {
    return (
      <Screen title={title} dismissal="close">
        <QueryFallback query={pendingResult} />
      </Screen>
    );
  }

  async function applyMove() {
    const edits = { tripId, noteEdits, bookingEdits: await createMoveEdits(candidates.filter(isSelected)) };
    setAppliedCandidates(candidates);
    if (await applyUndoableEdits(edits, isSwap ? t('planner.swap.done', dates) : t('planner.shift.done')))
      navigateBack();
    else setAppliedCandidates(null);
  }

  function describeCandidate(candidate: MoveCandidate) {
    const [oldDate, newDate] = [candidate.oldDate, candidate.newDate].map((date) =>
      formatDate(date, 'short'),
    );
    return joinTextParts(
      isSelected(candidate)
        ? t('planner.review.change', { oldDate, newDate })
        : t('planner.review.stays', { date: oldDate }),
      candidate.hasTicket && t('planner.review.ticket'),
    );
  }

  const header = (
    <ContentColumn className="gap-1 px-4 py-3">
      {candidates.some(({ hasTicket }) => hasTicket) && (
        <Text variant="secondary">{t('planner.review.hint')}</Text>
      )}
      {noteEdits.length > 0 && <Text variant="secondary">{t('planner.review.notes')}</Text>}
      {candidates.length + noteEdits.length === 0 && (
        <Text variant="secondary">{t('planner.review.empty')}</Text>
      )}
    </ContentColumn>
  );

  return (
    <Screen title={title} dismissal="close">
      <ResultList
        data={candidates}
        keyExtractor={({ booking }) => booking.id}
        ListHeaderComponent={header}
        renderItem={({ item, index }) => (
          <CardRow index={index} rowCount={candidates.length}>
            <CheckRow
              title={item.booking.title}
              subtitle={describeCandidate(item)}
              leading={<BookingTypeTile type={item.booking.type} />}
              isChecked={isSelected(item)}
              onChange={(isChecked) => setChoices({ ...choices, [item.booking.id]: isChecked })}
            />
          </CardRow>
        )}
      />
      <ScreenFooter>
        {!isSwap && (
          <Button
            variant="secondary"
            label={t('planner.shift.decline')}
            className="grow"
            onPress={navigateBack}
          />
        )}
        <Button
          label={t(`planner.${move.kind}.confirm`)}
          className="grow"
          disabled={noteEdits.length === 0 && !candidates.some(isSelected)}
          onPress={() => runAction(applyMove)}
        />
      </ScreenFooter>
    </Screen>
  );
}

import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Checkmark, CheckRow } from '@/components/check-row';
import { CardRow } from '@/components/layout/card-row';
import { ContentColumn } from '@/components/layout/content-column';
import { ScreenFooter } from '@/components/layout/screen';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { IdeaProposal, IdeaReview } from '@/modules/idea-import/propose-ideas';
import type { IdeaInput } from '@/modules/ideas/idea';
import { hasCoordinates } from '@/modules/places/place';
import { useIdeaActions } from '../ideas/use-idea-actions';
import { ResultList } from '../search/result-list';

const MAX_SKIPPED_TEXT_LENGTH = 300;
/** A longer note is not shown in its row. */
const MAX_NOTE_LENGTH = 60;

interface Choice {
  isSelected: boolean;
  /** The proposal's `input`, or its `guess` once that is accepted. */
  input: IdeaInput;
}

interface ProposalRowProps {
  proposal: IdeaProposal;
  choice: Choice;
  onChange(choice: Choice): void;
}

function ProposalRow({ proposal, choice: { input, isSelected }, onChange }: ProposalRowProps) {
  const { t } = useTranslation();
  const { guess, isDuplicate, isRemark } = proposal;
  const { title, type, place, notes } = input;
  const isGuessUsed = input === guess;
  const pinText = hasCoordinates(place)
    ? joinTextParts(t('ideas.review.pinned'), place.name !== title && place.name)
    : t('ideas.noPin');
  return (
    <>
      <CheckRow
        title={title}
        subtitle={
          isDuplicate
            ? t('ideas.review.duplicate')
            : isRemark && !isSelected
              ? t('ideas.review.remark')
              : joinTextParts(pinText, notes !== null && notes.length <= MAX_NOTE_LENGTH && notes)
        }
        leading={<BookingTypeTile type={type} />}
        isChecked={isSelected}
        onChange={(isChecked) => onChange({ input, isSelected: isChecked })}
      />
      {guess && isSelected && (
        <Touchable
          role="checkbox"
          aria-checked={isGuessUsed}
          className="mb-2.5 min-h-11 flex-row items-center gap-2 rounded-input bg-input px-2.5 py-1.5"
          onPress={() => onChange({ isSelected, input: isGuessUsed ? proposal.input : guess })}
        >
          <Checkmark isChecked={isGuessUsed} size={22} />
          <Text variant="label" color="primary" className="flex-1">
            {t('ideas.review.guess', { name: guess.place?.name })}
          </Text>
        </Touchable>
      )}
    </>
  );
}

export function ProposalList({ tripId, proposals, skippedTexts }: IdeaReview & { tripId: string }) {
  const { t } = useTranslation();
  const { addIdeas } = useIdeaActions(tripId);
  const [rows, setRows] = useState(() =>
    proposals.map((proposal) => ({
      proposal,
      input: proposal.input,
      isSelected: !proposal.isDuplicate && !proposal.isRemark,
    })),
  );
  const inputs = rows.flatMap(({ input, isSelected }) => (isSelected ? input : []));
  const placeRows = rows.filter(({ proposal, isSelected }) => isSelected || !proposal.isRemark);
  const pinCount = placeRows.filter(({ input }) => hasCoordinates(input.place)).length;
  const hasSelection = inputs.length > 0;

  const header = (
    <ContentColumn className="gap-2 px-4 pb-2 pt-3">
      {skippedTexts.length > 0 && (
        <Banner
          variant="warning"
          message={t('ideas.review.skipped', {
            count: skippedTexts.length,
            text: joinTextParts(...skippedTexts).slice(0, MAX_SKIPPED_TEXT_LENGTH) || '—',
          })}
        />
      )}
      <View className="min-h-11 flex-row flex-wrap items-center justify-between gap-x-2">
        <Text role="heading" aria-level={2} variant="overline">
          {joinTextParts(
            t('ideas.review.placeCount', { count: placeRows.length }),
            t('ideas.review.pinCount', { value: pinCount }),
          )}
        </Text>
        {rows.length > 1 && (
          <Button
            variant="plain"
            size="pill"
            label={t(hasSelection ? 'ideas.review.selectNone' : 'ideas.review.selectAll')}
            onPress={() => setRows(rows.map((row) => ({ ...row, isSelected: !hasSelection })))}
          />
        )}
      </View>
    </ContentColumn>
  );

  return (
    <>
      <ResultList
        data={rows}
        ListHeaderComponent={header}
        renderItem={({ item, index }) => (
          <CardRow index={index} rowCount={rows.length}>
            <ProposalRow
              proposal={item.proposal}
              choice={item}
              onChange={(choice) => setRows(rows.map((row) => (row === item ? { ...row, ...choice } : row)))}
            />
          </CardRow>
        )}
      />
      <ScreenFooter>
        <Button
          label={
            hasSelection
              ? t('ideas.review.confirm', { count: inputs.length })
              : t('ideas.review.nothingSelected')
          }
          disabled={!hasSelection}
          className="flex-1"
          onPress={async () => (await addIdeas(inputs)) && router.dismissTo(routes.ideas(tripId))}
        />
      </ScreenFooter>
    </>
  );
}

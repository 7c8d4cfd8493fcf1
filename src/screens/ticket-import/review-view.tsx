import { router, useFocusEffect } from 'expo-router';
import { Fragment, useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { FormScreen } from '@/components/form/form-screen';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { navigateBack } from '@/components/navigation';
import { LoadingState } from '@/components/states';
import { Text } from '@/components/text';
import type { Translate } from '@/i18n/i18n';
import { routes } from '@/lib/routes';
import { correctTicket, type Corrections } from '@/modules/ticket-import/review/correct-ticket';
import type { TicketReading } from '@/modules/ticket-import/review/read-ticket-files';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import type { UpdateChoice } from '@/modules/ticket-import/review/update/plan-update';
import type { Trip } from '@/modules/trips/trip';
import { DocumentEditorScreen } from '../documents/document-editor-screen';
import { ProposalCard } from './proposal-card';
import { RecognizedValuesCard } from './recognized-values-card';
import { SourcesCard, TicketNotices } from './ticket-sources';
import { TripChooser } from './trip-chooser';
import { UpdateCard } from './update-card';
import { BookingChooser } from './update-questions';
import { useTicketReview } from './use-ticket-review';
import { useTripChoice } from './use-trip-choice';

interface ReviewViewProps {
  title: string;
  reading: TicketReading;
  /** Closing would lose text that the user entered. */
  isPasted: boolean;
  trips: Trip[];
  /** The trip from whose screen the import began. */
  openedTrip?: Trip;
}

/** "Your flight has changed". Undefined unless the carrier has changed the plan. */
function describeUpdate({ update, extracted }: Proposal, t: Translate): string | undefined {
  const isAnnounced = extracted.change && update?.changes.length;
  if (!update || (update.kind === 'updated' && !isAnnounced)) return undefined;
  const { type } = update.result;
  const kind = update.kind === 'updated' ? 'rebooked' : update.kind;
  return t(`changes.headings.${type === 'flight' || type === 'train' ? type : 'booking'}.${kind}`);
}

/** Lists what was read. Complete bookings save from here, and the others go through the editor. */
export function ReviewView({ title, reading, isPasted, trips, openedTrip }: ReviewViewProps) {
  const { t } = useTranslation();
  const [corrections, setCorrections] = useState<Corrections>(new Map());
  const ticket = useMemo(() => correctTicket(reading.ticket, corrections), [reading.ticket, corrections]);
  const [isDocument, setIsDocument] = useState(false);
  const choice = useTripChoice(ticket, trips, openedTrip);
  const tripId = choice.trip?.id;
  const review = useTicketReview(ticket, choice.trip);
  const { proposals, contextQuery, hasSavedBookings, isSaved, isBusy } = review;
  const pending = proposals?.filter((proposal) => proposal.action !== 'none' && !isSaved(proposal)) ?? [];
  const complete = pending.filter(({ isComplete }) => isComplete);
  const hasOnlyUpdates = Boolean(proposals?.length && proposals.every(({ existing }) => existing));
  const { runExclusively, isBusy: isLeavingBlocked } = useDiscardGuard(
    !isDocument && pending.length > 0 && (isPasted || hasSavedBookings || corrections.size > 0),
  );

  const createTrip = () => choice.createTrip(proposals);
  const isOtherTrip = tripId !== openedTrip?.id;
  const showTrip = useCallback(
    () => (tripId && isOtherTrip ? router.replace(routes.tripPlan(tripId)) : navigateBack()),
    [tripId, isOtherTrip],
  );
  const isFinished = hasSavedBookings && proposals !== undefined && pending.length === 0 && !isLeavingBlocked;
  useFocusEffect(useCallback(() => void (isFinished && showTrip()), [isFinished, showTrip]));

  function runForTrip(action: (tripId: string) => Promise<unknown>) {
    Keyboard.dismiss();
    return tripId ? runExclusively(() => action(tripId)) : createTrip();
  }
  const openEditor = (proposal: Proposal) => runForTrip((id) => review.openEditor(id, proposal));

  const acceptProposal = (proposal: Proposal) =>
    proposal.isComplete ? runForTrip((id) => review.saveBookings(id, [proposal])) : openEditor(proposal);
  const [loneProposal] = proposals?.length === 1 && !hasSavedBookings ? proposals : [];
  const loneAlternative = loneProposal?.alternative;

  const cancellationCount = (proposals?.length ?? 0) - ticket.bookings.length;
  const notices = ticket.notices.filter(
    ({ reason }) => reason !== 'cancelledSkipped' || cancellationCount !== ticket.cancellations?.length,
  );

  if (isDocument && tripId) {
    return (
      <DocumentEditorScreen
        tripId={tripId}
        stagedAttachments={ticket.attachments.map(({ attachment }) => attachment)}
        onSaved={() => router.replace(routes.documents(tripId))}
      />
    );
  }

  // It is in the footer unless a whole booking was read.
  const keepButton = ticket.attachments.length > 0 &&
    !hasSavedBookings &&
    !proposals?.some(({ existing }) => existing) && (
      <Button
        variant="secondary"
        size="medium"
        icon="document-text-outline"
        label={t('documents.keep')}
        disabled={isBusy}
        onPress={() => (tripId ? setIsDocument(true) : createTrip())}
      />
    );

  function renderProposal(proposal: Proposal, index: number) {
    const { existing, update, candidates, alternative } = proposal;
    const onChoose = (updateChoice: UpdateChoice) => review.setChoice(index, updateChoice);
    if (candidates && !isSaved(proposal)) return <BookingChooser {...{ candidates, onChoose }} />;
    if (!existing || !update || isSaved(proposal))
      return <ProposalCard proposal={proposal} isSaved={isSaved(proposal)} onOpen={openEditor} />;
    return (
      <UpdateCard
        {...{ proposal, existing, update, onChoose }}
        choice={review.choices[index] ?? {}}
        onAddSeparately={alternative && !loneProposal ? () => acceptProposal(alternative) : undefined}
      />
    );
  }

  function getMainAction() {
    const next = complete[0] ?? pending[0];
    if (contextQuery.isError) return { label: t('common.retry'), onPress: () => contextQuery.refetch() };
    if (!proposals) return { label: t('common.save'), disabled: true };
    if (!next) return { label: t('common.done'), onPress: showTrip };
    if (!tripId) return { label: t('home.createTrip'), icon: 'add' as const, onPress: createTrip };
    if (next.action === 'choose') return { label: t('ticketImport.review.actions.update'), disabled: true };
    if (!next.isComplete || (complete.length === 1 && next.existing)) {
      return { label: t(`ticketImport.review.actions.${next.action}`), onPress: () => acceptProposal(next) };
    }
    return {
      label:
        pending.length > 1
          ? t(`ticketImport.review.${hasOnlyUpdates ? 'updateAll' : 'saveAll'}`, { count: complete.length })
          : t('ticketImport.review.save'),
      onPress: () => runForTrip((id) => review.saveBookings(id, complete)),
    };
  }

  return (
    <FormScreen
      title={(loneProposal && describeUpdate(loneProposal, t)) ?? title}
      dismissal="close"
      isSubmitting={isBusy}
      footer={
        <View className="flex-1 gap-2">
          <Button {...getMainAction()} isBusy={isBusy} />
          {proposals && complete.length === 0 && keepButton}
          {loneAlternative && (
            <Button
              variant="secondary"
              size="medium"
              label={t('ticketImport.review.addSeparately')}
              disabled={isBusy}
              onPress={() => acceptProposal(loneAlternative)}
            />
          )}
        </View>
      }
    >
      <TripChooser
        {...choice}
        trips={trips}
        createTrip={createTrip}
        isLocked={hasSavedBookings}
        isUpdate={hasOnlyUpdates && !hasSavedBookings}
      />
      {choice.isRedirected && (
        <Banner message={t('ticketImport.trip.redirected', { name: openedTrip?.name })} />
      )}
      <TicketNotices {...reading} ticket={{ ...ticket, notices }} />
      {ticket.bookings.length > 1 && (
        <View className="px-0.5 pt-1">
          <Text role="heading" variant="cardTitle">
            {t('ticketImport.review.found', { count: ticket.bookings.length })}
          </Text>
          {!hasOnlyUpdates && <Text variant="secondary">{t('ticketImport.review.hint')}</Text>}
        </View>
      )}
      {contextQuery.isPending && <LoadingState />}
      {contextQuery.isError && <Banner variant="error" message={t('common.loadFailed.title')} />}
      {proposals?.map((proposal, index) => (
        <Fragment key={index}>
          {/* Below a lone booking, a small screen would let the user save without seeing the crops. */}
          {proposals.length > 1 && renderProposal(proposal, index)}
          {!isSaved(proposal) && (
            <RecognizedValuesCard
              proposal={proposal}
              corrections={corrections}
              onCorrect={(value, text) => setCorrections((previous) => new Map(previous).set(value, text))}
            />
          )}
          {proposals.length === 1 && renderProposal(proposal, index)}
        </Fragment>
      ))}
      <SourcesCard {...ticket} />
      {complete.length > 0 && keepButton}
    </FormScreen>
  );
}

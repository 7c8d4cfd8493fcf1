import { router, useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Screen, ScreenBody, ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { LoadingState } from '@/components/states';
import { Text } from '@/components/text';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { AttachmentSummary } from '@/modules/attachments/components/attachment-summary';
import type { Ticket } from '@/modules/ticket-import/ticket';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import type { Trip } from '@/modules/trips/trip';
import { ProposalCard } from './proposal-card';
import { TripChooser } from './trip-chooser';
import { useTicketReview } from './use-ticket-review';
import { useTripChoice } from './use-trip-choice';

interface ReviewViewProps {
  title: string;
  ticket: Ticket;
  trips: Trip[];
  /** The trip from whose screen the import began. */
  openedTrip?: Trip;
}

/** Lists what a ticket holds. One new booking for `openedTrip` needs no list, and goes straight to the editor. */
export function ReviewView({ title, ticket, trips, openedTrip }: ReviewViewProps) {
  const { t } = useTranslation();
  const choice = useTripChoice(ticket, trips, openedTrip);
  const tripId = choice.trip?.id;
  const { proposals, savedBookings, isBusy, openEditor, saveAll } = useTicketReview(ticket, choice.trip);
  const [isListShown, setIsListShown] = useState(false);
  const isSaved = ({ extracted }: Proposal) => savedBookings.includes(extracted);
  const pending = proposals?.filter((proposal) => proposal.action !== 'none' && !isSaved(proposal)) ?? [];
  const next = pending.find(({ isComplete }) => !isComplete) ?? pending[0];

  const isDirect = Boolean(openedTrip) && !isListShown && proposals?.length === 1 && next?.action === 'add';
  if (proposals && !isDirect && !isListShown) setIsListShown(true);
  const skipList = useEffectEvent(
    () => next && openEditor(next, 'replace').then((isOpen) => setIsListShown(!isOpen)),
  );
  useEffect(() => void (isDirect && skipList()), [isDirect]);

  const isOtherTrip = tripId !== openedTrip?.id;
  const showTrip = useCallback(
    () => (tripId && isOtherTrip ? router.replace(routes.tripPlan(tripId)) : navigateBack()),
    [tripId, isOtherTrip],
  );
  const isFinished = savedBookings.length > 0 && !next && !isBusy;
  useFocusEffect(useCallback(() => void (isFinished && showTrip()), [isFinished, showTrip]));

  function renderButtons() {
    if (!next) return <Button label={t('common.done')} className="flex-1" onPress={showTrip} />;
    if (!tripId)
      return (
        <Button label={t('home.createTrip')} icon="add" className="flex-1" onPress={choice.createTrip} />
      );
    if (pending.length > 1 && next.isComplete) {
      const label = t('ticketImport.review.saveAll', { count: pending.length });
      return <Button {...{ label, isBusy }} className="flex-1" onPress={() => saveAll(pending)} />;
    }
    const label = t(`ticketImport.review.actions.${next.action}`);
    return <Button {...{ label, isBusy }} className="flex-1" onPress={() => openEditor(next)} />;
  }

  return (
    <Screen title={title} dismissal="close">
      {isListShown ? (
        <>
          <ScreenBody>
            <TripChooser {...choice} trips={trips} isLocked={savedBookings.length > 0 || isBusy} />
            {ticket.notices.map(({ reason, fileName }, index) => (
              <Banner
                key={index}
                variant="warning"
                message={joinTextParts(fileName, t(`ticketImport.notices.${reason}`))}
              />
            ))}
            {ticket.bookings.length > 1 && (
              <View className="px-0.5 pt-1">
                <Text role="heading" variant="cardTitle">
                  {t('ticketImport.review.found', { count: ticket.bookings.length })}
                </Text>
                <Text variant="secondary">{t('ticketImport.review.hint')}</Text>
              </View>
            )}
            {proposals?.map((proposal, index) => (
              <ProposalCard
                key={index}
                proposal={proposal}
                isSaved={isSaved(proposal)}
                onOpen={tripId ? openEditor : choice.createTrip}
              />
            ))}
            {ticket.attachments.map(({ attachment }) => (
              <Card key={attachment.id} className="flex-row items-center gap-3 p-3">
                <AttachmentSummary attachment={attachment} />
              </Card>
            ))}
          </ScreenBody>
          {proposals && <ScreenFooter>{renderButtons()}</ScreenFooter>}
        </>
      ) : (
        <LoadingState />
      )}
    </Screen>
  );
}

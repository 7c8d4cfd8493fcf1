import { FlashList } from '@shopify/flash-list';
import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playConfirmationHaptic } from '@/components/haptics';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { EmptyState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { usePinActions } from '@/modules/pins/components/use-pin-actions';
import { loadPinTargets, type PinTarget } from '@/modules/pins/pin-targets';
import { setPlacePins } from '@/modules/pins/set-place-pins';
import { useServices } from '@/services/services-context';
import { SCREEN_LIST_PROPS } from '../list-props';
import { LookupStatus } from './lookup-status';
import { PinResultCard } from './pin-result-card';
import { usePinReview } from './use-pin-review';

const VIEWABILITY_CONFIG = { itemVisiblePercentThreshold: 1, minimumViewTime: 100 };

function PinReviewList({ targets }: { targets: PinTarget[] }) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const { choosePin } = usePinActions();
  const review = usePinReview(targets);
  const [visibleTargets, setVisibleTargets] = useState<PinTarget[]>([]);
  const { results, selectedPins, setResult } = review;
  const count = selectedPins.length;
  // A lookup is quick to repeat from the cache, whereas a pin that was chosen by hand is not.
  const [hasChosenPin, setHasChosenPin] = useState(false);
  const { disableGuard } = useDiscardGuard(hasChosenPin);

  async function replacePin(target: PinTarget) {
    const pin = await choosePin(target);
    if (!pin) return;
    setHasChosenPin(true);
    setResult(target, { match: { pin, doubt: null }, isSelected: true });
  }

  async function savePins() {
    await setPlacePins(services, selectedPins);
    playConfirmationHaptic();
    showToast(t('pins.saved', { count }));
    disableGuard();
    navigateBack();
  }

  return (
    <>
      <FlashList
        {...SCREEN_LIST_PROPS}
        data={targets}
        keyExtractor={({ place }) => place.id}
        viewabilityConfig={VIEWABILITY_CONFIG}
        onViewableItemsChanged={({ viewableItems }) =>
          setVisibleTargets(viewableItems.map(({ item }) => item))
        }
        ListHeaderComponent={
          <ContentColumn className="px-4 pt-4">
            <LookupStatus review={review} />
          </ContentColumn>
        }
        renderItem={({ item: target }) => (
          <ContentColumn className="px-4 pt-3">
            <PinResultCard
              target={target}
              result={results.get(target)}
              isVisible={visibleTargets.includes(target)}
              onChange={(result) => setResult(target, result)}
              onChoosePin={() => replacePin(target)}
            />
          </ContentColumn>
        )}
        ListFooterComponent={
          <ContentColumn className="gap-1 p-4">
            <Text variant="caption">{t('pins.privacy')}</Text>
            <Text variant="caption">{t('places.attribution')}</Text>
          </ContentColumn>
        }
      />
      <ScreenFooter>
        <Button
          className="flex-1"
          label={count > 0 ? t('pins.save', { count }) : t('common.save')}
          disabled={count === 0}
          onPress={() => runAction(savePins)}
        />
      </ScreenFooter>
    </>
  );
}

/** Looks up the trip's places that have no pin, and stores the matches that the user accepts. */
export function FindPinsScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const services = useServices();
  const {
    data: targets,
    error,
    refetch,
  } = useQuery({
    queryKey: ['pin-targets', tripId],
    queryFn: () => loadPinTargets(services, tripId),
  });
  return (
    <Screen title={t('pins.findAll')} dismissal="close">
      {!targets ? (
        <QueryFallback query={{ data: targets, error, reload: async () => void (await refetch()) }} />
      ) : targets.length > 0 ? (
        <PinReviewList targets={targets} />
      ) : (
        <EmptyState icon="location" title={t('pins.empty.title')} message={t('pins.empty.message')}>
          <Button label={t('common.done')} onPress={navigateBack} />
        </EmptyState>
      )}
    </Screen>
  );
}

import { FlashList } from '@shopify/flash-list';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Checkmark } from '@/components/check-row';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { ScreenFooter } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { joinTextParts } from '@/lib/text';
import { buildAreaSelection, type AreaChoice } from '@/modules/map/download/area-choice';
import type { AreaLimits } from '@/modules/map/download/download-budget';
import { useAreaDownload } from '@/modules/map/download/use-start-map-download';
import { useSizeEstimate } from './use-size-estimate';

interface AreaRowOptions {
  limits: AreaLimits;
  onToggle(choice: AreaChoice): void;
  onAdjust(choice: AreaChoice): void;
}

interface AreaListProps extends AreaRowOptions {
  tripId: string;
  choices: AreaChoice[];
  /** The pack's obsolete areas, which the download gives up. */
  removedAreaIds?: string[];
}

function AreaRow({
  choice,
  index,
  limits,
  onToggle,
  onAdjust,
}: AreaRowOptions & { choice: AreaChoice; index: number }) {
  const { t } = useTranslation();
  const { name, bounds, placeCount, isSelected, isHome } = choice;
  const sizeText = t('mapDownload.areas.size', { size: useSizeEstimate([bounds], limits).size });
  const detail = joinTextParts(
    isHome ? t('mapDownload.areas.origin') : placeCount > 0 && t('map.placeCount', { count: placeCount }),
    sizeText,
  );
  return (
    <ContentColumn className="px-4 pb-2">
      <Card className="flex-row items-center pr-1">
        <Touchable
          role="checkbox"
          aria-checked={isSelected}
          aria-label={`${name}, ${detail}`}
          className="flex-1 flex-row items-center gap-2 py-2.5 pl-3"
          onPress={() => onToggle(choice)}
        >
          <Checkmark isChecked={isSelected} />
          <View className="flex-1 pl-1">
            <Text variant="bodyStrong" numberOfLines={2}>
              {`${index + 1}. ${name}`}
            </Text>
            <Text variant="secondary">{detail}</Text>
          </View>
        </Touchable>
        <IconButton
          icon="crop"
          variant="plain"
          label={t('mapDownload.areas.adjust', { name })}
          onPress={() => onAdjust(choice)}
        />
      </Card>
    </ContentColumn>
  );
}

function DownloadFooter({ tripId, choices, removedAreaIds, limits }: AreaListProps) {
  const { t } = useTranslation();
  const { checkPreconditions, startDownload } = useAreaDownload(tripId);
  const [isStarting, setIsStarting] = useState(false);
  const selection = buildAreaSelection(choices);
  const count = selection.addedAreas.length;
  const { size, mayReachLimit } = useSizeEstimate(
    selection.addedAreas.map(({ bounds }) => bounds),
    limits,
  );

  // The button stays busy while the screen closes, since a second tap would also leave the trip.
  async function downloadSelection() {
    setIsStarting(true);
    if (!(await checkPreconditions())) return setIsStarting(false);
    startDownload({ ...selection, removedAreaIds });
    navigateBack();
  }

  return (
    <ScreenFooter>
      <View className="flex-1 gap-2">
        <Text
          aria-live="polite"
          variant="secondary"
          maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
          className="text-center"
        >
          {count === 0
            ? t('mapDownload.areas.noneSelected')
            : t(mayReachLimit ? 'mapDownload.areas.totalInParts' : 'mapDownload.areas.total', { size })}
        </Text>
        <Button
          icon="cloud-download-outline"
          label={t('mapDownload.areas.download', { count })}
          disabled={count === 0}
          isBusy={isStarting}
          onPress={downloadSelection}
        />
      </View>
    </ScreenFooter>
  );
}

export function AreaList(props: AreaListProps) {
  const { t } = useTranslation();
  return (
    <>
      <View className="flex-[1.3] border-t border-border">
        <FlashList
          data={props.choices}
          renderItem={({ item, index }) => <AreaRow choice={item} index={index} {...props} />}
          ListHeaderComponent={
            <ContentColumn className="px-4 py-3">
              <Text variant="secondary">{t('mapDownload.areas.introduction')}</Text>
            </ContentColumn>
          }
        />
      </View>
      <DownloadFooter {...props} />
    </>
  );
}

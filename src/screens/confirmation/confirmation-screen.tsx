import { FlashList } from '@shopify/flash-list';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { ConfirmationBlock } from '@/modules/confirmations/components/confirmation-block';
import { CONFIRMATION_ICONS } from '@/modules/confirmations/components/confirmation-row';
import type { StoredConfirmation } from '@/modules/confirmations/confirmation';
import {
  confirmationRepository,
  deleteConfirmation,
  restoreConfirmation,
} from '@/modules/confirmations/confirmation-repository';
import { splitTextBlocks } from '@/modules/confirmations/text-blocks';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { GUTTER } from '@/theme/tokens';
import { SCREEN_LIST_PROPS } from '../list-props';

function ConfirmationHeader({ kind, subject, sender, sentDate, addedAt }: StoredConfirmation) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const addedDate = getLocalDate(convertToOffsetDateTime(Date.parse(addedAt), useNow().deviceTimeZone));
  const date = formatDate(sentDate ?? addedDate, 'longWithYear');
  return (
    <ContentColumn className="px-4 pb-2">
      <View className="flex-row gap-3 border-b border-border py-4">
        <IconTile icon={CONFIRMATION_ICONS[kind]} />
        <View className="min-w-0 flex-1 justify-center gap-0.5">
          {subject ? (
            <Text selectable variant="cardTitle">
              {subject}
            </Text>
          ) : null}
          {sender ? (
            <Text selectable variant="secondary">
              {sender}
            </Text>
          ) : null}
          <Text variant="secondary">
            {t(sentDate ? 'confirmations.sent' : 'confirmations.added', { date })}
          </Text>
        </View>
      </View>
    </ContentColumn>
  );
}

function ConfirmationView({
  confirmation,
  isDeleted,
}: {
  confirmation: StoredConfirmation;
  isDeleted: boolean;
}) {
  const { t } = useTranslation();
  const services = useServices();
  const { copyText } = useFeedback();
  const applyWithUndo = useUndo();
  const { bottom } = useSafeAreaInsets();
  const blocks = useMemo(() => splitTextBlocks(confirmation.text), [confirmation.text]);

  function removeConfirmation() {
    navigateBack();
    return applyWithUndo({
      message: t('confirmations.deleted'),
      applyAction: () => deleteConfirmation(services, confirmation),
      revertAction: () => restoreConfirmation(services, confirmation),
    });
  }

  return (
    <Screen
      title={t(`confirmations.kinds.${confirmation.kind}`)}
      actions={
        <>
          <IconButton
            icon="copy-outline"
            label={t('confirmations.copy')}
            onPress={() => copyText(confirmation.text)}
          />
          <IconButton
            icon="trash-outline"
            label={t('confirmations.delete')}
            disabled={isDeleted}
            onPress={removeConfirmation}
          />
        </>
      }
    >
      <View className="flex-1 bg-card">
        <FlashList
          {...SCREEN_LIST_PROPS}
          // The content has no control, so a keyboard could not scroll it otherwise.
          tabIndex={0}
          data={blocks}
          getItemType={(cells) => cells.length}
          ListHeaderComponent={<ConfirmationHeader {...confirmation} />}
          contentContainerStyle={{ paddingBottom: bottom + GUTTER }}
          renderItem={({ item }) => (
            <ContentColumn className="px-4">
              <ConfirmationBlock cells={item} />
            </ContentColumn>
          )}
        />
      </View>
    </Screen>
  );
}

export function ConfirmationScreen({ confirmationId }: { confirmationId: string }) {
  const { t } = useTranslation();
  const query = useLiveQuery(confirmationRepository.recordQuery, confirmationId);
  // A deleted text stays on the screen while that animates out.
  const [confirmation, setConfirmation] = useState(query.data);
  if (query.data && query.data !== confirmation) setConfirmation(query.data);
  if (confirmation) return <ConfirmationView confirmation={confirmation} isDeleted={!query.data} />;
  return (
    <Screen title={t('confirmations.title')}>
      <QueryFallback query={query} />
    </Screen>
  );
}

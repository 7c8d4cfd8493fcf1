import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, Divider } from '@/components/card';
import { IconTile } from '@/components/icon-tile';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { LoadingState } from '@/components/states';
import { Text } from '@/components/text';
import { FILE_SOURCES } from '@/modules/attachments/components/attach-sheet';
import type { TicketFile } from '@/modules/ticket-import/ticket';
import { TicketIllustration } from './ticket-illustration';
import { useTicketPicker } from './use-ticket-picker';

export function SourceView({ onPick }: { onPick(files: TicketFile[]): void }) {
  const { t } = useTranslation();
  const { isCopying, pickTicket } = useTicketPicker(onPick);
  return (
    <Screen title={t('ticketImport.fromTicket')} dismissal="close">
      {isCopying ? (
        <LoadingState />
      ) : (
        <ScreenBody>
          <View className="gap-2 px-2 pb-3 pt-6">
            <TicketIllustration />
            <Text role="heading" variant="headline" className="pt-5 text-center">
              {t('ticketImport.source.title')}
            </Text>
            <Text color="mutedForeground" className="text-center">
              {t('ticketImport.source.message')}
            </Text>
          </View>
          <Card className="px-3.5 py-1">
            {FILE_SOURCES.map(({ source, icon }, index) => (
              <Fragment key={source}>
                {index > 0 && <Divider />}
                <ListRow
                  title={t(`ticketImport.source.${source}.title`)}
                  subtitle={t(`ticketImport.source.${source}.description`)}
                  leading={<IconTile icon={icon} />}
                  onPress={() => pickTicket(source)}
                  className="my-1"
                />
              </Fragment>
            ))}
          </Card>
          <Text variant="caption" className="px-2 text-center">
            {t('ticketImport.source.hint')}
          </Text>
        </ScreenBody>
      )}
    </Screen>
  );
}

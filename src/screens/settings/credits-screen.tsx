import { FlashList } from '@shopify/flash-list';
import { useQuery } from '@tanstack/react-query';
import { xor } from 'es-toolkit/array';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Card, Divider } from '@/components/card';
import { Icon } from '@/components/icon';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { CREDIT_SECTIONS, loadLibraryLicenses, type LibraryLicense } from '@/modules/settings/credits';
import { useServices } from '@/services/services-context';

function CreditsHeader() {
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  return (
    <ContentColumn className="gap-3 px-4 pb-1 pt-4">
      {CREDIT_SECTIONS.map((section) => (
        <Card key={section.key} className="px-3.5 pb-1.5 pt-3.5">
          <Text role="heading" variant="overline">
            {t(`settings.credits.${section.key}`)}
          </Text>
          {section.credits.map(({ name, key, url }) => (
            <ListRow
              key={name}
              role="link"
              title={name}
              subtitle={t(`settings.credits.${key}`)}
              trailing={<Icon name="open-outline" color="mutedForeground" size={18} />}
              onPress={() => runAction(() => device.openUrl(url))}
            />
          ))}
        </Card>
      ))}
      <Text role="heading" variant="overline" className="mt-2">
        {t('settings.credits.libraries')}
      </Text>
    </ContentColumn>
  );
}

interface LibraryRowProps {
  library: LibraryLicense;
  isExpanded: boolean;
  onToggle(): void;
}

function LibraryRow({ library: { name, license, text }, isExpanded, onToggle }: LibraryRowProps) {
  return (
    <ContentColumn className="px-4">
      <ListRow
        title={name}
        subtitle={license}
        aria-expanded={isExpanded}
        trailing={
          <Icon name={isExpanded ? 'chevron-up' : 'chevron-down'} color="mutedForeground" size={18} />
        }
        onPress={onToggle}
      />
      {isExpanded && (
        <Text selectable variant="secondary" className="pb-3">
          {text}
        </Text>
      )}
      <Divider />
    </ContentColumn>
  );
}

export function CreditsScreen() {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const { assets } = useServices();
  const {
    data: libraries,
    error,
    refetch,
  } = useQuery({ queryKey: ['libraryLicenses'], queryFn: () => loadLibraryLicenses(assets) });
  const [expandedNames, setExpandedNames] = useState<string[]>([]);

  return (
    <Screen title={t('settings.credits.screenTitle')}>
      <FlashList
        data={libraries}
        keyExtractor={({ name }) => name}
        ListHeaderComponent={CreditsHeader}
        ListEmptyComponent={
          <QueryFallback query={{ data: libraries, error, reload: async () => void (await refetch()) }} />
        }
        contentContainerStyle={{ paddingBottom: bottom }}
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={({ item }) => (
          <LibraryRow
            library={item}
            isExpanded={expandedNames.includes(item.name)}
            onToggle={() => setExpandedNames((names) => xor(names, [item.name]))}
          />
        )}
      />
    </Screen>
  );
}

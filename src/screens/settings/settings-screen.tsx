import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, Divider } from '@/components/card';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { SegmentedControl } from '@/components/segmented-control';
import { SwitchRow } from '@/components/switch-row';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import { SearchServerRow } from '@/modules/places/components/search-server-row';
import { REMINDER_KINDS } from '@/modules/reminders/reminder-kinds';
import { ReminderPermissionBanner } from '@/modules/reminders/components/reminder-permission-banner';
import { LANGUAGE_OPTIONS, THEME_OPTIONS, type Settings } from '@/modules/settings/settings';
import { updateSettings } from '@/modules/settings/settings-repository';
import { useSettings } from '@/modules/settings/use-settings';
import { useServices } from '@/services/services-context';
import { BackupRows } from '../share/backup-rows';
import { StorageCard } from './storage-card';

export function SettingsScreen() {
  const { t } = useTranslation();
  const { config, database, crashReporter, reminderScheduler } = useServices();
  const { openExactAlarmSettings } = reminderScheduler;
  const { runAction } = useFeedback();
  const settings = useSettings();
  const saveSettings = (changes: Partial<Settings>) => runAction(() => updateSettings(database, changes));

  return (
    <Screen title={t('settings.title')}>
      <ScreenBody>
        <Card className="gap-2 p-3.5">
          <Text role="heading" variant="overline">
            {t('settings.theme.title')}
          </Text>
          <SegmentedControl
            label={t('settings.theme.title')}
            options={THEME_OPTIONS.map((value) => ({ value, label: t(`settings.theme.${value}`) }))}
            value={settings.theme}
            onChange={(theme) => saveSettings({ theme })}
          />
          <Text role="heading" variant="overline" className="mt-1">
            {t('settings.language.title')}
          </Text>
          <SegmentedControl
            label={t('settings.language.title')}
            options={LANGUAGE_OPTIONS.map((value) => ({ value, label: t(`settings.language.${value}`) }))}
            value={settings.language}
            onChange={(language) => saveSettings({ language })}
          />
        </Card>

        <Card className="px-3.5 pb-1 pt-3.5">
          <Text role="heading" variant="overline">
            {t('reminders.title')}
          </Text>
          {[...new Set(Object.values(REMINDER_KINDS))].map(({ settingKey, icon }) => (
            <SwitchRow
              key={settingKey}
              icon={icon}
              title={t(`settings.${settingKey}`)}
              isOn={settings[settingKey]}
              onChange={(isOn) => saveSettings({ [settingKey]: isOn })}
            />
          ))}
          {openExactAlarmSettings && (
            <ListRow
              icon="timer-outline"
              title={t('settings.exactAlarms.title')}
              subtitle={t('settings.exactAlarms.description')}
              onPress={() => runAction(openExactAlarmSettings)}
            />
          )}
          <ReminderPermissionBanner className="mb-2.5 mt-1" />
        </Card>

        <StorageCard />

        <Card className="px-3.5 py-1">
          <SwitchRow
            icon="bug-outline"
            title={t('settings.crashReports.title')}
            subtitle={t(
              `settings.crashReports.${crashReporter.isConfigured ? 'description' : 'notConfigured'}`,
            )}
            isOn={settings.crashReports}
            onChange={(crashReports) => saveSettings({ crashReports })}
          />
          <Divider />
          <BackupRows />
          <Divider />
          <SearchServerRow />
          <Divider />
          <ListRow
            icon="map-outline"
            title={t('settings.credits.title')}
            onPress={() => router.navigate(routes.credits)}
          />
        </Card>

        <View className="items-center py-2">
          <Text variant="label">{t('settings.version', { version: config.appVersion })}</Text>
          <Text variant="secondary" className="text-center">
            {t('settings.privacyNote')}
          </Text>
        </View>
      </ScreenBody>
    </Screen>
  );
}

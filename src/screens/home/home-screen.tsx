import { router } from 'expo-router';
import { useNavigationState, useRoute } from 'expo-router/react-navigation';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { ContentColumn } from '@/components/layout/content-column';
import { CoverScreen } from '@/components/layout/cover-screen';
import { QueryFallback } from '@/components/states';
import { routes } from '@/lib/routes';
import { useTripGroups } from '@/modules/plan/use-trip-groups';
import { BRAND_COVER_COLOR } from '@/theme/tokens';
import { useImportFilePicker } from '../import/use-import-file-picker';
import { HomeHeader } from './home-header';
import { NoTripsState } from './no-trips-state';
import { TripList } from './trip-list';

const openTripEditor = () => router.navigate(routes.newTrip);

function HomeContent({ onImport }: { onImport(): void }) {
  const { t } = useTranslation();
  const { key } = useRoute();
  // Under two screens, not even a back gesture shows home, so a save there does not wait for it.
  const isPaused = useNavigationState((state) => !state.routes.slice(-2).some((route) => route.key === key));
  const groupsResult = useTripGroups({ isPaused });
  const { data: groups } = groupsResult;

  if (!groups) return <QueryFallback query={groupsResult} />;
  if (Object.values(groups).every((group) => group.length === 0)) {
    return <NoTripsState onCreate={openTripEditor} onImport={onImport} />;
  }
  return (
    <>
      {Boolean(groupsResult.error) && (
        <ContentColumn className="px-4 pt-4">
          <Banner
            variant="error"
            message={t('home.loadFailed')}
            action={{ label: t('common.retry'), onPress: groupsResult.reload }}
          />
        </ContentColumn>
      )}
      <TripList groups={groups} onCreate={openTripEditor} />
    </>
  );
}

export function HomeScreen() {
  const pickImportFile = useImportFilePicker();
  return (
    <CoverScreen color={BRAND_COVER_COLOR} header={<HomeHeader onImport={pickImportFile} />}>
      <HomeContent onImport={pickImportFile} />
    </CoverScreen>
  );
}

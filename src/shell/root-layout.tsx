import { PortalProvider } from '@gorhom/portal';
import { Stack } from 'expo-router';
import { useEffect, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { useReducedMotion } from 'react-native-reanimated';
import { updateColumnInset } from '@/components/layout/content-column';
import { DialogHost } from '@/components/overlay/dialog';
import { useHasOverlay } from '@/components/overlay/overlay-store';
import { ToastHost } from '@/components/overlay/toast';
import { runAfterPaint } from '@/lib/run-after-paint';
import { startCoverSync } from '@/modules/covers/stored-covers';
import { useCrashReporting } from '@/modules/crash-reports/use-crash-reporting';
import { startMapIndexing } from '@/modules/map-index/pipeline/map-indexer';
import { MapDownloadWakeLock } from '@/modules/map/components/map-download-wake-lock';
import { useMapMaintenance } from '@/modules/map/download/use-map-maintenance';
import { startCityResolution } from '@/modules/places/cities/resolve-stored-cities';
import { useReminderLifecycle } from '@/modules/reminders/use-reminder-lifecycle';
import { startBackgroundScan } from '@/modules/bookings/scan/background-scan';
import { TicketReaderHost } from '@/modules/barcodes/components/ticket-reader-host';
import { useIncomingFiles } from '@/modules/incoming-files/use-incoming-files';
import { useServices } from '@/services/services-context';
import { AppearanceProvider } from './appearance-provider';
import { DoubleTapGuard } from './double-tap-guard';
import { StartupGate } from './startup-gate';
import { startFileCleanup } from './storage-maintenance';

const SCREEN_OPTIONS = {
  headerShown: false,
  title: 'Holdall',
  // From iOS 26 a swipe anywhere goes back, which would compete with maps, zoomed files and swiped rows.
  fullScreenGestureEnabled: false,
};

const TICKET_ROUTE_PATTERN = /\/(codes|files|address)$/;
/** A ticket rises over its screen, like a card taken from a wallet. */
const TICKET_OPTIONS = { ...SCREEN_OPTIONS, animation: 'fade_from_bottom', animationDuration: 200 } as const;
const SLIDE_OPTIONS = { ...SCREEN_OPTIONS, animation: 'ios_from_right' } as const;
const REDUCED_MOTION_OPTIONS = { ...SCREEN_OPTIONS, animation: 'fade', animationDuration: 150 } as const;

function ScreenStack() {
  const isMotionReduced = useReducedMotion();
  return (
    <Stack
      screenOptions={({ route }) => {
        if (isMotionReduced) return REDUCED_MOTION_OPTIONS;
        return TICKET_ROUTE_PATTERN.test(route.name) ? TICKET_OPTIONS : SLIDE_OPTIONS;
      }}
    />
  );
}

function MaintenanceTasks() {
  const services = useServices();
  useEffect(() => startFileCleanup(services), [services]);
  useEffect(() => startBackgroundScan(services), [services]);
  useEffect(() => startCityResolution(services), [services]);
  useEffect(() => startCoverSync(services), [services]);
  useCrashReporting();
  useMapMaintenance();
  useEffect(() => startMapIndexing(services), [services]);
  return null;
}

/** These can open a screen, so they start before the first one is painted. */
function NavigationTasks() {
  useReminderLifecycle();
  useIncomingFiles();
  return null;
}

function AfterFirstPaint({ children }: { children: ReactNode }) {
  const [isPainted, setIsPainted] = useState(false);
  useEffect(() => runAfterPaint(() => setIsPainted(true)), []);
  return isPainted && children;
}

function ScreenLayer({ children }: { children: ReactNode }) {
  // A collapsable view would exist only while hidden, and each overlay would detach and reattach every screen.
  return (
    <View aria-hidden={useHasOverlay()} collapsable={false} className="flex-1">
      {children}
    </View>
  );
}

export function RootLayout() {
  return (
    <GestureHandlerRootView onLayout={updateColumnInset}>
      <KeyboardProvider>
        <AppearanceProvider>
          <StartupGate>
            <DoubleTapGuard>
              <PortalProvider>
                <ScreenLayer>
                  {/* No screen is a native modal, which would cover the sheets, dialogs and toasts below. */}
                  <ScreenStack />
                </ScreenLayer>
              </PortalProvider>
              <AfterFirstPaint>
                <DialogHost />
                <ToastHost />
              </AfterFirstPaint>
            </DoubleTapGuard>
            <NavigationTasks />
            <AfterFirstPaint>
              <TicketReaderHost />
              <MapDownloadWakeLock />
              <MaintenanceTasks />
            </AfterFirstPaint>
          </StartupGate>
        </AppearanceProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}

import '@expo/metro-runtime';
import '@/theme/global.css';
import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { Fragment, type ComponentType, type ReactNode } from 'react';
import { captureUncaughtErrors } from '@/modules/crash-reports/crash-report-queue';
import type { PlatformServices } from '@/services/services';
import { loadFontsOnce } from '@/theme/font-assets';
import { AppRouter } from './app-router';
import { createServices } from './create-services';
import { preloadLaunchData } from './preload-launch-data';
import { ServicesProvider } from './services-provider';

/** Starts the app on `platform`. `Wrapper` surrounds the whole interface. */
export function registerApp(
  platform: PlatformServices,
  Wrapper: ComponentType<{ children: ReactNode }> = Fragment,
): void {
  const services = createServices(platform);
  // These run off the JavaScript thread while React starts. `StartupGate` waits for them, and explains a failure.
  void preloadLaunchData(services.database, services.clock.getNow());
  void loadFontsOnce();
  captureUncaughtErrors(services);
  void preventAutoHideAsync();
  registerRootComponent(() => (
    <ServicesProvider services={services}>
      <Wrapper>
        <AppRouter />
      </Wrapper>
    </ServicesProvider>
  ));
}

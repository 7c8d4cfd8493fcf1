import { startTransition, useEffect, useState, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { useServices } from '@/services/services-context';
import { LAUNCH_PARAMETERS, startDevEnvironment } from '../start-dev-environment';
import './dev-frame.css';
import { DevPanel } from './dev-panel';

const MIN_WIDE_WINDOW_WIDTH = 900;

/** Puts the app in a phone-width column beside the dev panel. A narrow window shows the panel only with `?panel`. */
export function DevFrame({ children }: { children: ReactNode }) {
  const services = useServices();
  const [isStarted, setIsStarted] = useState(false);
  const isWide = useWindowDimensions().width >= MIN_WIDE_WINDOW_WIDTH;
  useEffect(() => {
    // A transition renders in slices, between which the replies of SQLite's worker are handled.
    void startDevEnvironment(services).finally(() => startTransition(() => setIsStarted(true)));
  }, [services]);

  return (
    <div className="dev-frame" data-wide={isWide}>
      <main className="dev-phone">
        {isStarted ? (
          children
        ) : (
          <p className="dev-waiting">
            Starting. If Holdall is open in another tab, close that tab: only one can use the database.
          </p>
        )}
      </main>
      {isStarted && (isWide || LAUNCH_PARAMETERS.has('panel')) && <DevPanel />}
    </div>
  );
}

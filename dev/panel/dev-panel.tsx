import { requestDataReset } from '../reset-data';
import { ClockControl } from './clock-control';
import { CrashControls } from './crash-controls';
import { DeviceSelect } from './device-select';
import { IncomingFileControl } from './incoming-file-control';
import { ReminderList } from './reminder-list';
import { WalkControls } from './walk-controls';

const PERMISSION_OPTIONS = { 'Not asked yet': 'undetermined', Granted: 'granted', Denied: 'denied' } as const;
const TIME_ZONES = ['Asia/Almaty', 'Europe/Berlin', 'Europe/Moscow', 'Asia/Tokyo', 'America/Los_Angeles'];
const TIME_ZONE_OPTIONS = {
  'This computer’s': null,
  ...Object.fromEntries(TIME_ZONES.map((zone) => [zone, zone])),
};

export function DevPanel() {
  return (
    <aside className="dev-panel">
      <h2>Simulated phone</h2>
      <DeviceSelect
        label="Network"
        stateKey="connectionType"
        options={{ 'Wi-Fi': 'wifi', 'Mobile data': 'cellular', 'Airplane mode': 'none' }}
      />
      <DeviceSelect label="Notifications" stateKey="notificationPermission" options={PERMISSION_OPTIONS} />
      <DeviceSelect label="Location" stateKey="locationPermission" options={PERMISSION_OPTIONS} />
      <DeviceSelect label="Camera" stateKey="cameraPermission" options={PERMISSION_OPTIONS} />
      <DeviceSelect
        label="Screen lock"
        stateKey="lockOutcome"
        options={{ Unlocks: 'passed', Cancelled: 'cancelled', Unavailable: 'unavailable' }}
      />
      <DeviceSelect
        label="Free space"
        stateKey="freeBytes"
        options={{ Plenty: null, '5 MB': 5 * 1024 * 1024, None: 0 }}
      />
      <DeviceSelect label="Time zone" stateKey="timeZone" options={TIME_ZONE_OPTIONS} />
      <ClockControl />
      <WalkControls />
      <IncomingFileControl />
      <CrashControls />
      <button onClick={() => requestDataReset('/')}>Reset to the sample trips</button>
      <button onClick={() => requestDataReset('/?seed=none')}>Reset to an empty install</button>
      <ReminderList />
    </aside>
  );
}

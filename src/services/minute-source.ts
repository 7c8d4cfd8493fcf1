import { MINUTE_MS, getLocalDate } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Clock } from './clock';
import type { Device } from './device';

export interface Now {
  /** The start of the current minute, in epoch milliseconds. */
  instant: number;
  deviceTimeZone: string;
  deviceDate: PlainDate;
}

export function readNow(clock: Clock): Now {
  const instant = Math.floor(clock.getNow() / MINUTE_MS) * MINUTE_MS;
  const deviceTimeZone = clock.getTimeZone();
  return {
    instant,
    deviceTimeZone,
    deviceDate: getLocalDate(convertToOffsetDateTime(instant, deviceTimeZone)),
  };
}

/** One timer serves all subscribers, and runs only while there is one. */
export function createMinuteSource(clock: Clock, device: Device) {
  const listeners = new Set<() => void>();
  let now: Now | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;

  function updateNow() {
    clearTimeout(timer);
    if (listeners.size === 0) return;
    timer = setTimeout(updateNow, MINUTE_MS - (clock.getNow() % MINUTE_MS));
    const latest = readNow(clock);
    if (latest.instant === now?.instant && latest.deviceTimeZone === now.deviceTimeZone) return;
    now = latest;
    listeners.forEach((listener) => listener());
  }
  device.subscribeToForeground(updateNow);

  return {
    getSnapshot: () => (now ??= readNow(clock)),
    subscribe(listener: () => void) {
      listeners.add(listener);
      if (listeners.size === 1) updateNow();
      return () => {
        listeners.delete(listener);
        if (listeners.size === 0) clearTimeout(timer);
      };
    },
  };
}

export type MinuteSource = ReturnType<typeof createMinuteSource>;

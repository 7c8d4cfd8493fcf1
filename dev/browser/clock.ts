import type { Clock } from '@/services/clock';
import { systemClock } from '@/services/system-clock';
import { deviceStateStore } from '../device-state';

export const simulatedClock: Clock = {
  getNow: () => Date.now() + deviceStateStore.getState().clockOffsetMs,
  getTimeZone: () => deviceStateStore.getState().timeZone ?? systemClock.getTimeZone(),
};

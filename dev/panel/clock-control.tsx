import { getInstant, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { useNow } from '@/services/hooks/use-now';
import { deviceStateStore } from '../device-state';

export function ClockControl() {
  const { instant, deviceTimeZone } = useNow();

  function setLocalDateTime(value: string) {
    const dateTime = resolveLocalTime(getLocalDate(value), getLocalTime(value), deviceTimeZone);
    deviceStateStore.setState({ clockOffsetMs: getInstant(dateTime) - Date.now() });
  }

  return (
    <>
      <label>
        Clock
        <input
          type="datetime-local"
          value={convertToOffsetDateTime(instant, deviceTimeZone).slice(0, 16)}
          onChange={({ target }) => target.value && setLocalDateTime(target.value)}
        />
      </label>
      <button onClick={() => deviceStateStore.setState({ clockOffsetMs: 0 })}>Use the real clock</button>
    </>
  );
}

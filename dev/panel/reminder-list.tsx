import { sortBy } from 'es-toolkit/array';
import { useStore } from 'zustand';
import { getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { useServices } from '@/services/services-context';
import { useNow } from '@/services/hooks/use-now';
import type { MemoryReminderScheduler } from '../browser/memory-reminder-scheduler';

export function ReminderList() {
  const { pendingStore, simulateTap } = useServices().reminderScheduler as MemoryReminderScheduler;
  const { instant, deviceTimeZone } = useNow();
  const pending = useStore(pendingStore).filter(({ fireAt }) => fireAt > instant);
  return (
    <>
      <h3>Scheduled reminders ({pending.length})</h3>
      <ul>
        {sortBy(pending, ['fireAt']).map(({ id, fireAt, title, body, route }) => {
          const dateTime = convertToOffsetDateTime(fireAt, deviceTimeZone);
          return (
            <li key={id}>
              <button
                style={{ width: '100%', textAlign: 'left', whiteSpace: 'pre-line' }}
                onClick={() => simulateTap(route)}
              >
                {`${getLocalDate(dateTime)} ${getLocalTime(dateTime)}\n`}
                <b>{title}</b>
                {`\n${body}`}
              </button>
            </li>
          );
        })}
      </ul>
    </>
  );
}

import { useLocalSearchParams } from 'expo-router';
import { plainDateSchema } from '@/lib/validation';
import { DayNoteScreen } from '@/screens/day-note/day-note-screen';
import { NotFoundScreen } from '@/screens/not-found-screen';

export default function DayNoteRoute() {
  const { tripId, date, noteId } = useLocalSearchParams<{ tripId: string; date: string; noteId?: string }>();
  if (!plainDateSchema.safeParse(date).success) return <NotFoundScreen />;
  return <DayNoteScreen key={noteId ?? date} {...{ tripId, date, noteId }} />;
}

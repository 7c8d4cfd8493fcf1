import { useQuery } from '@tanstack/react-query';
import { useId } from 'react';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import { loadEditorSession, type EditorTarget } from '@/modules/bookings/editor/editor-session';
import { useServices } from '@/services/services-context';
import { BookingForm } from './booking-form';

/** Reads `target` once for each mounted editor, so that no later write replaces what the user is typing. */
export function BookingEditorScreen({ target }: { target: EditorTarget }) {
  const services = useServices();
  const { data, error, refetch } = useQuery({
    queryKey: ['editorSession', useId()],
    queryFn: () => loadEditorSession(services, target),
    staleTime: 'static',
  });

  if (data) return <BookingForm session={data} />;
  const fallback = <QueryFallback query={{ data, error, reload: async () => void (await refetch()) }} />;
  return data === null || error ? <Screen title="Holdall">{fallback}</Screen> : fallback;
}

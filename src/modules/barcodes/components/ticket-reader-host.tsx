import { memo, useEffect, useState } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { useServices } from '@/services/services-context';
import type { ReaderSession } from '../scanner/reader-session';

/** Memoised, since each render of a DOM component sends its props to the WebView again. */
const SessionReader = memo(function SessionReader({ session }: { session: ReaderSession }) {
  const { bridge, reportCrash } = session;
  const [reader, setReader] = useState<typeof import('../reader/ticket-reader')>();
  useEffect(() => void import('../reader/ticket-reader').then(setReader, reportCrash), [reportCrash]);
  if (!reader) return null;
  return (
    // A WebView with no size or outside the window is throttled like a background tab.
    <View aria-hidden className="pointer-events-none absolute h-px w-px opacity-0">
      <reader.default
        {...bridge}
        // By default the page is reloaded, and would take the file that crashed it again.
        dom={{ onContentProcessDidTerminate: reportCrash, onRenderProcessGone: reportCrash }}
      />
    </View>
  );
});

/** Mounts the invisible reader while there are files to scan. */
export function TicketReaderHost() {
  const session = useStore(useServices().scanQueue.sessionStore);
  return session && <SessionReader key={session.id} session={session} />;
}

'use dom';

// This directory needs a DOM and WebAssembly. On the phone Expo builds it into a page of its own for a WebView.
import type { DOMProps } from 'expo/dom';
import { useEffect, useState } from 'react';
import type { ReaderBridge } from '../scanner/reader-protocol';
import { runReader } from './run-reader';

export default function TicketReader(props: ReaderBridge & { dom?: DOMProps }) {
  // The bridge's functions change identity whenever the app sends the props.
  const [bridge] = useState(props);
  useEffect(() => void runReader(bridge), [bridge]);
  return null;
}

import { act, render, screen } from '@testing-library/react-native';
import { ServicesContext } from '@/services/services-context';
import { createScanQueue } from '../scanner/scan-queue';
import { TicketReaderHost } from './ticket-reader-host';
import { scanFile } from '../scanner/ticket-scanner';

const mockInjectJavaScript = jest.fn();
// Only the native view is replaced. Expo's own DOM component wrapper runs.
jest.mock('@expo/dom-webview', () => {
  const { useImperativeHandle } = require('react');
  const { View } = require('react-native');
  return {
    WebView({ ref, ...props }) {
      useImperativeHandle(ref, () => ({ injectJavaScript: mockInjectJavaScript }));
      return <View testID="web-view" {...props} />;
    },
  };
});

// A development build loads the page from Metro.
jest.mock('react-native/Libraries/Core/Devtools/getDevServer', () => ({
  __esModule: true,
  default: () => ({ url: 'http://127.0.0.1:8081/' }),
}));

const QUERY_OPTIONS = { includeHiddenElements: true };

test.each(['onContentProcessDidTerminate', 'onRenderProcessGone'])(
  'the WebView exists only during a scan, and %s ends both',
  async (eventName) => {
    const handle = { sizeBytes: 3, read: async () => Uint8Array.of(1, 2, 3), close: async () => {} };
    const storage = {
      fileStore: { openForReading: async () => handle },
      database: { write: async () => {} },
    };
    const services = { scanQueue: createScanQueue(storage) };
    render(
      <ServicesContext value={services}>
        <TicketReaderHost />
      </ServicesContext>,
    );
    expect(screen.queryByTestId('web-view', QUERY_OPTIONS)).toBeNull();

    let result;
    await act(async () => void (result = scanFile(services, { kind: 'pdf', localPath: 'ticket.pdf' })));
    const { props } = await screen.findByTestId('web-view', QUERY_OPTIONS);
    async function callAction(actionId, ...args) {
      const data = JSON.stringify({ type: '$$native_action', data: { uid: '1', actionId, args } });
      await props.onMessage({ nativeEvent: { data } });
      return mockInjectJavaScript.mock.lastCall[0];
    }
    const page = { text: 'First page', cells: [], barcodes: [] };
    expect(await callAction('takeJob')).toContain('"result":{"kind":"pdf","sizeBytes":3}');
    expect(await callAction('readChunk', 0)).toContain('"result":"AQID"');
    await callAction('reportPage', page, 2);
    act(() => props[eventName]({ nativeEvent: {} }));

    expect(await result).toEqual({ status: 'truncated', pages: [page] });
    expect(screen.queryByTestId('web-view', QUERY_OPTIONS)).toBeNull();
  },
);

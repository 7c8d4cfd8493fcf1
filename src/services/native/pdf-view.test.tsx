import '../../../test/native-modules/pdf';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { createRef } from 'react';
import { Commands } from 'react-native-pdf/fabric/RNPDFPdfNativeComponent';
import { NativePdfView } from './pdf-view';

const NATIVE_VIEW_INSTANCE = {};

function renderPdfView(props = {}) {
  const callbacks = { onPageChange: jest.fn(), onError: jest.fn() };
  render(<NativePdfView uri="file:///App%20Data/attachments/1.pdf" {...callbacks} {...props} />, {
    createNodeMock: () => NATIVE_VIEW_INSTANCE,
  });
  const nativeView = screen.UNSAFE_getByType('RNPDFPdfView');
  const emitMessage = (message) => fireEvent(nativeView, 'change', { nativeEvent: { message } });
  return { ...callbacks, nativeView, emitMessage };
}

test('opens the stored file at the requested page, with its password', () => {
  expect(renderPdfView({ initialPageIndex: 1, password: 'secret' }).nativeView.props).toMatchObject({
    path: '/App Data/attachments/1.pdf',
    page: 2,
    password: 'secret',
  });
});

test('reports page indexes within the document', () => {
  const { emitMessage, onPageChange } = renderPdfView({ initialPageIndex: 7 });
  emitMessage('loadComplete|3|595.0|842.0|[]');
  emitMessage('pageChanged|2|3');
  expect(onPageChange.mock.calls).toEqual([
    [2, 3],
    [1, 3],
  ]);
});

test('turns the page by command, without a prop change that would reload the document', () => {
  globalThis.nativeFabricUIManager ??= {};
  const ref = createRef();
  const { nativeView } = renderPdfView({ ref });
  ref.current.showPage(2);
  expect(Commands.setNativePage).toHaveBeenCalledWith(NATIVE_VIEW_INSTANCE, 3);
  expect(nativeView.props.page).toBe(1);
});

test.each([
  ['Password required or incorrect password.', 'password'],
  ['Load pdf failed. path=/App Data/attachments/1.pdf', 'damaged'],
  ['cannot create document: File not in PDF format or corrupted.', 'damaged'],
])('the native error "%s" means %s', (message, expectedReason) => {
  const { emitMessage, onError } = renderPdfView();
  emitMessage(`error|${message}`);
  expect(onError.mock.calls).toEqual([[expectedReason]]);
});

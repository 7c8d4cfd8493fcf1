import { useImperativeHandle, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import Pdf, { type PdfRef } from 'react-native-pdf';
import { MAX_PDF_ZOOM, type PdfViewProps } from '../pdf-view';

const FIT_WIDTH_POLICY = 0;
/** Both platforms report a protected document only through this message. */
const PASSWORD_ERROR_PREFIX = 'Password required';

export function NativePdfView({
  uri,
  password,
  initialPageIndex = 0,
  onPageChange,
  onError,
  ref,
}: PdfViewProps) {
  const pdfRef = useRef<PdfRef>(null);
  const pageIndexRef = useRef(initialPageIndex);
  useImperativeHandle(ref, () => ({ showPage: (pageIndex) => pdfRef.current?.setPage(pageIndex + 1) }));

  function reportPage(pageIndex: number, pageCount: number) {
    pageIndexRef.current = Math.min(pageIndex, pageCount - 1);
    onPageChange?.(pageIndexRef.current, pageCount);
  }

  return (
    <Pdf
      ref={pdfRef}
      source={{ uri }}
      password={password}
      // Android reloads the document after any prop changes, so later pages are set by command.
      page={initialPageIndex + 1}
      spacing={8}
      fitPolicy={FIT_WIDTH_POLICY}
      maxScale={MAX_PDF_ZOOM}
      trustAllCerts={false}
      renderActivityIndicator={() => <View />}
      onLoadComplete={(pageCount) => reportPage(pageIndexRef.current, pageCount)}
      onPageChanged={(pageNumber, pageCount) => reportPage(pageNumber - 1, pageCount)}
      onError={({ message }) => onError(message.startsWith(PASSWORD_ERROR_PREFIX) ? 'password' : 'damaged')}
      style={styles.document}
    />
  );
}

const styles = StyleSheet.create({ document: { flex: 1, backgroundColor: 'transparent' } });

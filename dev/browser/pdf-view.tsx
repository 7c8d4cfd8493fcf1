import { clamp, range } from 'es-toolkit/math';
import type { PDFPageProxy, RenderTask } from 'pdfjs-dist';
import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState, type MouseEvent } from 'react';
import { flushSync } from 'react-dom';
import { MAX_PDF_ZOOM, type PdfViewProps } from '@/services/pdf-view';
import { startLoadingPdf } from './pdf-document';

const DOUBLE_CLICK_ZOOM = MAX_PDF_ZOOM / 2;

/** Draws `page` when it first scrolls into view, and again for each `zoom`. */
function PdfPage({ page, zoom }: { page: PDFPageProxy; zoom: number }) {
  const canvasRef = useRef<HTMLCanvasElement>(null);
  const { width, height } = page.getViewport({ scale: 1 });

  useEffect(() => {
    const canvas = canvasRef.current;
    if (!canvas) return;
    let renderTask: RenderTask | undefined;
    const observer = new IntersectionObserver((entries) => {
      if (!entries.some(({ isIntersecting }) => isIntersecting)) return;
      observer.disconnect();
      const viewport = page.getViewport({
        scale: (canvas.clientWidth * Math.max(devicePixelRatio, 2)) / width,
      });
      Object.assign(canvas, { width: viewport.width, height: viewport.height });
      renderTask = page.render({ canvas, viewport });
      canvas.ariaBusy = 'true';
      // Cancellation rejects the promise.
      renderTask.promise.then(() => (canvas.ariaBusy = 'false')).catch(() => {});
    });
    observer.observe(canvas);
    return () => {
      observer.disconnect();
      renderTask?.cancel();
    };
  }, [page, width, zoom]);

  return (
    <canvas ref={canvasRef} style={{ flex: 'none', width: `${zoom * 100}%`, aspectRatio: width / height }} />
  );
}

/** Scrolls through the pages, and zooms on a double click. */
export function BrowserPdfView({
  uri,
  password,
  initialPageIndex = 0,
  onPageChange,
  onError,
  ref,
}: PdfViewProps) {
  const scrollerRef = useRef<HTMLDivElement>(null);
  const [pages, setPages] = useState<PDFPageProxy[]>([]);
  const [zoom, setZoom] = useState(1);

  function showPage(pageIndex: number) {
    const scroller = scrollerRef.current;
    scroller?.scrollTo({ top: scroller.querySelectorAll('canvas')[pageIndex]?.offsetTop });
  }
  useImperativeHandle(ref, () => ({ showPage }));

  const handleLoad = useEffectEvent((loadedPages: PDFPageProxy[]) => {
    flushSync(() => setPages(loadedPages));
    const pageIndex = Math.min(initialPageIndex, loadedPages.length - 1);
    showPage(pageIndex);
    onPageChange?.(pageIndex, loadedPages.length);
  });
  const handleError = useEffectEvent(({ name }: Error) =>
    onError(name === 'PasswordException' ? 'password' : 'damaged'),
  );

  useEffect(() => {
    let isMounted = true;
    const loadingTask = startLoadingPdf(uri, password);
    loadingTask
      .then(async ({ promise }) => {
        const pdf = await promise;
        const pageIndexes = range(pdf.numPages);
        const loadedPages = await Promise.all(pageIndexes.map((pageIndex) => pdf.getPage(pageIndex + 1)));
        if (isMounted) handleLoad(loadedPages);
      })
      .catch((error) => isMounted && handleError(error));
    return () => {
      isMounted = false;
      loadingTask.then((task) => task.destroy()).catch(() => {});
    };
  }, [uri, password]);

  function reportVisiblePage({ scrollTop, scrollHeight, clientHeight }: HTMLElement) {
    const progress = clamp(scrollTop / Math.max(scrollHeight - clientHeight, 1), 0, 1);
    onPageChange?.(Math.min(Math.floor(progress * pages.length), pages.length - 1), pages.length);
  }

  /** Keeps the clicked point under the pointer. */
  function toggleZoom({ currentTarget: scroller, clientX, clientY }: MouseEvent<HTMLElement>) {
    const nextZoom = zoom === 1 ? DOUBLE_CLICK_ZOOM : 1;
    const scaleOffset = (offset: number, pointer: number) => ((offset + pointer) * nextZoom) / zoom - pointer;
    const { x, y } = scroller.getBoundingClientRect();
    const left = scaleOffset(scroller.scrollLeft, clientX - x);
    const top = scaleOffset(scroller.scrollTop, clientY - y);
    flushSync(() => setZoom(nextZoom));
    scroller.scrollTo({ left, top });
  }

  return (
    <div
      ref={scrollerRef}
      tabIndex={0}
      onScroll={(event) => reportVisiblePage(event.currentTarget)}
      onDoubleClick={toggleZoom}
      style={{
        position: 'absolute',
        inset: 0,
        display: 'flex',
        flexDirection: 'column',
        justifyContent: 'safe center',
        gap: 8,
        userSelect: 'none',
        overflow: 'auto',
      }}
    >
      {pages.map((page) => (
        <PdfPage key={page.pageNumber} page={page} zoom={zoom} />
      ))}
    </div>
  );
}

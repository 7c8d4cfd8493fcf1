// This is AndroidPdfViewer's package, since its rendering handler is package-private.
package com.github.barteksc.pdfviewer;

import android.content.Context;
import android.os.ConditionVariable;
import com.facebook.react.bridge.ReactApplicationContext;
import com.facebook.react.uimanager.ThemedReactContext;
import com.facebook.react.uimanager.ViewManager;
import java.util.Collections;
import java.util.List;
import org.wonday.pdf.PdfManager;
import org.wonday.pdf.PdfView;
import org.wonday.pdf.RNPDFPackage;

/** Provides react-native-pdf's view, with a `recycle` that waits for the rendering thread. */
public class SynchronizedPdfPackage extends RNPDFPackage {
  @Override
  public List<ViewManager> createViewManagers(ReactApplicationContext context) {
    return Collections.<ViewManager>singletonList(new SynchronizedPdfManager());
  }

  public static class SynchronizedPdfManager extends PdfManager {
    @Override
    public PdfView createViewInstance(ThemedReactContext context) {
      return new SynchronizedPdfView(context);
    }
  }

  public static class SynchronizedPdfView extends PdfView {
    SynchronizedPdfView(Context context) {
      super(context, null);
    }

    @Override
    public void recycle() {
      RenderingHandler handler = ((PDFView) this).renderingHandler;
      if (handler != null) {
        handler.stop();
        handler.removeMessages(RenderingHandler.MSG_RENDER_TASK);
        // At most one task runs before this message, and no task waits for the main thread.
        ConditionVariable isIdle = new ConditionVariable();
        if (handler.post(isIdle::open)) isIdle.block();
      }
      super.recycle();
    }
  }
}

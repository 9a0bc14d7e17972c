import { clamp } from "es-toolkit";
import { TouchManager } from "pdfjs-dist/legacy/build/pdf.mjs";
import type { PDFViewer } from "pdfjs-dist/legacy/web/pdf_viewer.mjs";

const FITTED = "auto";
const STEP = 1.25;
const MIN_SCALE = 0.1;
const MAX_SCALE = 5;

/** While a zoom goes on, the drawn pages are only stretched. */
const REDRAW_PAUSE = 250;

function zoomTo(viewer: PDFViewer, scale: number, origin?: number[]): void {
  const { left, top, width, height } = viewer.container.getBoundingClientRect();
  const [x = left + width / 2, y = top + height / 2] = origin ?? [];
  viewer.updateScale({
    scaleFactor: clamp(scale, MIN_SCALE, MAX_SCALE) / viewer.currentScale,
    origin: [x - left, y - top],
    drawingDelay: REDRAW_PAUSE,
  });
}

export const zoomIn = (viewer: PDFViewer) => zoomTo(viewer, viewer.currentScale * STEP);

export const zoomOut = (viewer: PDFViewer) => zoomTo(viewer, viewer.currentScale / STEP);

export function fitToScreen(viewer: PDFViewer): void {
  viewer.currentScaleValue = FITTED;
}

/** Follows a phone that is turned, until the reader chooses a size. */
export function keepFitted(viewer: PDFViewer, signal: AbortSignal): void {
  addEventListener("resize", () => viewer.currentScaleValue === FITTED && fitToScreen(viewer), { signal });
}

/** The browser's own pinch would blur the pages and push the controls off the screen. */
export function zoomByGestures(viewer: PDFViewer, signal: AbortSignal): void {
  const { container } = viewer;
  // PDF.js rounds its scale, which would swallow the small steps of a slow pinch.
  let pinched = viewer.currentScale;
  new TouchManager({
    container,
    signal,
    onPinchStart: () => (pinched = viewer.currentScale),
    onPinching: (origin: number[], before: number, now: number) => zoomTo(viewer, (pinched *= now / before), origin),
  });

  // A pinch on a trackpad arrives as the wheel with Control.
  function onWheel(event: WheelEvent): void {
    if (!event.ctrlKey) return;
    event.preventDefault();
    const factor = clamp(Math.exp(-event.deltaY / 100), 1 / STEP, STEP);
    zoomTo(viewer, viewer.currentScale * factor, [event.clientX, event.clientY]);
  }
  container.addEventListener("wheel", onWheel, { passive: false, signal });
}

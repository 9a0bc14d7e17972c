import { AnnotationEditorType, AnnotationMode, type PDFDocumentProxy } from "pdfjs-dist/legacy/build/pdf.mjs";
import {
  EventBus,
  LinkTarget,
  PDFFindController,
  PDFLinkService,
  type PDFPageView,
  PDFViewer,
} from "pdfjs-dist/legacy/web/pdf_viewer.mjs";

import { ASSETS } from "./pdfjs.ts";
import type { Following } from "./position.ts";
import { fitToScreen, keepFitted, zoomByGestures } from "./zoom.ts";

/** Phones end a tab whose canvases outgrow their memory. Past this size, only the part in view is drawn sharp. */
const CANVAS_PIXELS = 5_000_000;

const ROOM_FOR_MARGINS = 768;

/** PDF.js draws the pages in view and their neighbours, and frees the rest. All of it ends with `signal`. */
export function mountViewer(
  container: HTMLDivElement,
  pdf: PDFDocumentProxy,
  { startPage = 1, onMove, signal }: Following & { signal: AbortSignal },
): PDFViewer {
  const eventBus = new EventBus();
  const linkService = new PDFLinkService({
    eventBus,
    externalLinkTarget: LinkTarget.BLANK,
    ignoreDestinationZoom: true,
  });
  const options = {
    container,
    eventBus,
    linkService,
    findController: new PDFFindController({ eventBus, linkService }),
    annotationMode: AnnotationMode.ENABLE,
    annotationEditorMode: AnnotationEditorType.DISABLE,
    imageResourcesPath: `${ASSETS}/web/images/`,
    maxCanvasPixels: CANVAS_PIXELS,
    removePageBorders: container.clientWidth < ROOM_FOR_MARGINS,
    // The address in a watermark would become a link that covers half the page.
    enableAutoLinking: false,
    abortSignal: signal,
  };
  const viewer = new PDFViewer(options);

  eventBus.on("pagesinit", () => {
    fitToScreen(viewer);
    if (startPage > 1) viewer.currentPageNumber = Math.min(startPage, pdf.numPages);
    else container.scrollTop = 0;
    keepFitted(viewer, signal);
    zoomByGestures(viewer, signal);
  });
  eventBus.on("updateviewarea", ({ location }: { location: { pageNumber: number } }) =>
    onMove?.({
      page: viewer.currentPageNumber,
      pageCount: pdf.numPages,
      pagesInView: pagesInView(viewer, location.pageNumber),
      scale: viewer.currentScale,
    }),
  );

  linkService.setViewer(viewer);
  linkService.setDocument(pdf);
  viewer.setDocument(pdf);
  signal.addEventListener("abort", () => viewer.setDocument(null));
  return viewer;
}

/** Turning to a page that is already in view scrolls nothing, which PDF.js would leave untold. */
export function turnTo(viewer: PDFViewer, page: number): void {
  viewer.currentPageNumber = Math.max(1, Math.min(page, viewer.pagesCount));
  viewer.update();
}

function pagesInView(viewer: PDFViewer, topPage: number): number[] {
  const frame = viewer.container.getBoundingClientRect();
  const heights = new Map<number, number>();
  for (let page = topPage; page <= viewer.pagesCount; page++) {
    const { top, bottom } = (viewer.getPageView(page - 1) as PDFPageView).div.getBoundingClientRect();
    if (top >= frame.bottom) break;
    heights.set(page, Math.min(bottom, frame.bottom) - Math.max(top, frame.top));
  }
  const tallest = Math.max(...heights.values());
  return [...heights].filter(([, height]) => height > tallest / 2).map(([page]) => page);
}

import "./pdfjs.css";

import { useHotkeys } from "@mantine/hooks";
import type { PDFDocumentProxy } from "pdfjs-dist/legacy/build/pdf.mjs";
import type { PDFViewer } from "pdfjs-dist/legacy/web/pdf_viewer.mjs";
import { type KeyboardEvent, useEffect, useEffectEvent, useRef, useState } from "react";

import { FindBar } from "./FindBar.tsx";
import { mountViewer, turnTo } from "./mount-viewer.ts";
import classes from "./PdfViewer.module.css";
import type { Following, Position } from "./position.ts";
import { Toolbar } from "./Toolbar.tsx";
import { fitToScreen, zoomIn, zoomOut } from "./zoom.ts";

/** Where a zoomed page is wider than the screen, the arrows scroll it instead. */
const turnBy = (pages: number) => (viewer: PDFViewer) => {
  if (!viewer.isHorizontalScrollbarEnabled) turnTo(viewer, viewer.currentPageNumber + pages);
};

const KEYS: Partial<Record<string, (viewer: PDFViewer) => void>> = {
  ArrowLeft: turnBy(-1),
  ArrowRight: turnBy(1),
  "+": zoomIn,
  "=": zoomIn,
  "-": zoomOut,
  "0": fitToScreen,
};

export function PdfPages({ pdf, ...following }: Following & { pdf: PDFDocumentProxy }) {
  const container = useRef<HTMLDivElement>(null);
  const [startPage] = useState(following.startPage);
  const [shown, setShown] = useState<{ viewer: PDFViewer; position: Position }>();
  const [isFinding, setIsFinding] = useState(false);
  const tellMove = useEffectEvent((position: Position) => following.onMove?.(position));

  useEffect(() => {
    if (!container.current) return;
    const mounted = new AbortController();
    const viewer = mountViewer(container.current, pdf, {
      startPage,
      signal: mounted.signal,
      onMove(position) {
        setShown({ viewer, position });
        tellMove(position);
      },
    });
    container.current.focus();
    return () => mounted.abort();
  }, [pdf, startPage]);

  // The browser's own search would see only the few pages that are drawn.
  useHotkeys(["mod+F", "/"].map((key) => [key, () => setIsFinding(true)]));

  function onKeyDown({ key, target, ctrlKey, metaKey, altKey }: KeyboardEvent): void {
    if (shown && !(target instanceof HTMLInputElement) && !ctrlKey && !metaKey && !altKey) KEYS[key]?.(shown.viewer);
  }

  function stopFinding(): void {
    setIsFinding(false);
    container.current?.focus();
  }

  return (
    <div className={classes.stage} onKeyDown={onKeyDown}>
      <div ref={container} className={classes.pages} role="document" aria-label="Pages" tabIndex={0}>
        <div className="pdfViewer" />
      </div>
      {shown && (
        <div className={classes.tools}>
          {isFinding ? (
            <FindBar viewer={shown.viewer} onClose={stopFinding} />
          ) : (
            <Toolbar {...shown} onFind={() => setIsFinding(true)} />
          )}
        </div>
      )}
    </div>
  );
}

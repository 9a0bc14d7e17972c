import { Button, Divider } from "@mantine/core";
import { ChevronDown, ChevronUp, Minus, Plus, Search } from "lucide-react";
import type { PDFViewer } from "pdfjs-dist/legacy/web/pdf_viewer.mjs";
import { useState } from "react";

import { turnTo } from "./mount-viewer.ts";
import classes from "./PdfViewer.module.css";
import type { Position } from "./position.ts";
import { Tool } from "./Tool.tsx";
import { fitToScreen, zoomIn, zoomOut } from "./zoom.ts";

export function Toolbar({ viewer, position, onFind }: { viewer: PDFViewer; position: Position; onFind: () => void }) {
  const { page, pageCount, scale } = position;
  const [typed, setTyped] = useState<string>();
  const percent = `${Math.round(scale * 100)}%`;

  function turnToTyped(): void {
    if (typed) turnTo(viewer, Number(typed));
    setTyped(undefined);
  }

  return (
    <>
      <Tool icon={ChevronUp} label="Previous page" onClick={() => turnTo(viewer, page - 1)} />
      <input
        className={classes.pageNumber}
        aria-label="Page number"
        inputMode="numeric"
        value={typed ?? page}
        onChange={({ target }) => setTyped(target.value.replace(/\D/g, ""))}
        onFocus={({ target }) => target.select()}
        onBlur={turnToTyped}
        onKeyDown={({ key }) => key === "Enter" && turnToTyped()}
      />
      <span className={classes.count}>of {pageCount}</span>
      <Tool icon={ChevronDown} label="Next page" onClick={() => turnTo(viewer, page + 1)} />
      <Divider orientation="vertical" my={6} />
      <Tool icon={Minus} label="Zoom out" onClick={() => zoomOut(viewer)} />
      <Button
        className="figure"
        variant="subtle"
        color="gray"
        flex="0 0 44px"
        px={0}
        aria-label={`${percent}. Fit to the screen`}
        title="Fit to the screen"
        onClick={() => fitToScreen(viewer)}
      >
        {percent}
      </Button>
      <Tool icon={Plus} label="Zoom in" onClick={() => zoomIn(viewer)} />
      <Divider orientation="vertical" my={6} />
      <Tool icon={Search} label="Find in the document" onClick={onFind} />
    </>
  );
}

import { ChevronDown, ChevronUp, X } from "lucide-react";
import { FindState, type PDFViewer } from "pdfjs-dist/legacy/web/pdf_viewer.mjs";
import { type KeyboardEvent, useEffect, useState } from "react";

import classes from "./PdfViewer.module.css";
import { Tool } from "./Tool.tsx";

interface Finding {
  state?: number;
  matchesCount?: { current: number; total: number };
}

function describe({ state, matchesCount }: Finding): string {
  if (matchesCount?.total) return `${matchesCount.current} of ${matchesCount.total}`;
  return state === FindState.NOT_FOUND ? "No match" : "";
}

export function FindBar({ viewer: { eventBus }, onClose }: { viewer: PDFViewer; onClose: () => void }) {
  const [query, setQuery] = useState("");
  const [finding, setFinding] = useState<Finding>({});

  useEffect(() => {
    const events = ["updatefindcontrolstate", "updatefindmatchescount"];
    for (const event of events) eventBus.on(event, setFinding);
    return () => {
      for (const event of events) eventBus.off(event, setFinding);
      eventBus.dispatch("findbarclose", {});
    };
  }, [eventBus]);

  const find = (how: object) => eventBus.dispatch("find", { query, highlightAll: true, ...how });
  const findAgain = (findPrevious: boolean) => find({ type: "again", findPrevious });

  function onKeyDown({ key, shiftKey }: KeyboardEvent): void {
    if (key === "Enter") findAgain(shiftKey);
    if (key === "Escape") onClose();
  }

  return (
    <>
      <input
        className={classes.query}
        aria-label="Find in the document"
        placeholder="Find"
        enterKeyHint="search"
        autoFocus
        // Escape here closes the search, and leaves the document open.
        data-mantine-stop-propagation
        value={query}
        onChange={({ target }) => {
          setQuery(target.value);
          find({ query: target.value });
        }}
        onKeyDown={onKeyDown}
      />
      <output className={classes.count}>{query && describe(finding)}</output>
      <Tool icon={ChevronUp} label="Previous match" onClick={() => findAgain(true)} />
      <Tool icon={ChevronDown} label="Next match" onClick={() => findAgain(false)} />
      <Tool icon={X} label="Close the search" onClick={onClose} />
    </>
  );
}

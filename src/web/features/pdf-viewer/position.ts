/** Where a reader is in a document. Pages count from 1. */
export interface Position {
  page: number;
  pageCount: number;
  /** A phone shows several slides at once. A page of which only an edge shows is left out. */
  pagesInView: number[];
  scale: number;
}

export interface Following {
  startPage?: number;
  onMove?: (position: Position) => void;
}

// The legacy build also runs on phones whose browser is a few years old.
import { getDocument, GlobalWorkerOptions, version } from "pdfjs-dist/legacy/build/pdf.mjs";
import workerUrl from "pdfjs-dist/legacy/build/pdf.worker.min.mjs?url";

GlobalWorkerOptions.workerSrc = workerUrl;

/** Filled by scripts/pdf-assets.ts. */
export const ASSETS = `${location.origin}/assets/pdfjs-${version}`;

export const openPdf = (data: ArrayBuffer, password?: string) =>
  getDocument({
    data,
    password,
    cMapUrl: `${ASSETS}/cmaps/`,
    standardFontDataUrl: `${ASSETS}/standard_fonts/`,
    wasmUrl: `${ASSETS}/wasm/`,
    useWasm: false,
  });

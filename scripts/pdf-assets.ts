import { readdirSync, readFileSync } from "node:fs";
import { join } from "node:path";
import pdfjs from "pdfjs-dist/package.json" with { type: "json" };
import type { Plugin } from "vite";

import { packagePath } from "#server/platform/package-path.ts";

const WANTED = {
  cmaps: /./,
  // Excludes the GPL-licensed Liberation Sans. pdf.js falls back to the system's sans-serif font.
  standard_fonts: /foxit/i,
  // The content policy admits no WebAssembly, so images are decoded by the plain scripts.
  wasm: /nowasm|LICENSE.*(JBIG2|OPENJPEG)/,
  "web/images": /^annotation-/,
};

/** Adds to the pages' assets what PDF.js fetches by name when a document needs it. */
export const pdfAssets = (): Plugin => ({
  name: "pdf-assets",
  generateBundle() {
    for (const [folder, wanted] of Object.entries(WANTED)) {
      const from = packagePath(`node_modules/pdfjs-dist/${folder}`);
      for (const name of readdirSync(from).filter((name) => wanted.test(name))) {
        const fileName = `assets/pdfjs-${pdfjs.version}/${folder}/${name}`;
        this.emitFile({ type: "asset", fileName, source: readFileSync(join(from, name)) });
      }
    }
  },
});

import { tanstackRouter } from "@tanstack/router-plugin/vite";
import react from "@vitejs/plugin-react";
import { chmodSync, readdirSync } from "node:fs";
import { resolve } from "node:path";
import { defineConfig, type Plugin, type Rolldown, type UserConfig } from "vite";
import { compression } from "vite-plugin-compression2";

import { baseMap } from "./scripts/base-map/plugin.ts";
import { minifyContract } from "./scripts/minify-contract.ts";
import { pdfAssets } from "./scripts/pdf-assets.ts";
import routes from "./tsr.config.json" with { type: "json" };

const fromRoot = (path: string) => resolve(import.meta.dirname, path);

const LARGE_LIBRARIES = /(maplibre-gl|pdf\.worker|pdfjs-|PdfDocument).*js$/;

const matchMantineComponents = (names: string[]) => new RegExp(`@mantine.core.esm.components.(${names.join("|")})\\b`);

/** Automatic splitting gives each shared component a chunk, and many small chunks compress badly. The first match wins. */
const CHUNK_GROUPS: Rolldown.CodeSplittingGroup[] = [
  { name: "initial", tags: ["$initial"] },
  {
    name: "sign-in-components",
    test: matchMantineComponents(["ActionIcon", "Alert", "Group", "Input", "PasswordInput", "TextInput", "Title"]),
  },
  {
    name: "home-components",
    test: matchMantineComponents([
      "Badge",
      "Card",
      "Checkbox",
      "Combobox",
      "Divider",
      "ModalBase",
      "NativeSelect",
      "NavLink",
      "Popover",
      "Progress",
      "ScrollArea",
      "SegmentedControl",
      "Skeleton",
      "Switch",
      "Tabs",
    ]),
  },
];

const pages = (): UserConfig => ({
  root: fromRoot("src/web"),
  logLevel: "warn",
  plugins: [
    tanstackRouter({
      autoCodeSplitting: true,
      routesDirectory: fromRoot(routes.routesDirectory),
      generatedRouteTree: fromRoot(routes.generatedRouteTree),
    }),
    react(),
    minifyContract(),
    baseMap(),
    pdfAssets(),
    // Brotli would spend longer on MapLibre and PDF.js than the rest of the build takes.
    compression({ exclude: LARGE_LIBRARIES }),
    compression({ include: LARGE_LIBRARIES, algorithms: ["gzip"] }),
  ],
  build: {
    outDir: fromRoot("dist/web"),
    emptyOutDir: true,
    // The content policy admits no font or script from a data: address.
    assetsInlineLimit: 0,
    chunkSizeWarningLimit: 2_000,
    reportCompressedSize: false,
    rolldownOptions: { output: { codeSplitting: { groups: CHUNK_GROUPS } } },
  },
});

const FEATURES = fromRoot("src/server/features");

/** A worker thread loads its module by path, so each one is an entry of its own. */
const workers = () =>
  Object.fromEntries(
    readdirSync(FEATURES, { recursive: true, encoding: "utf8" })
      .filter((file) => file.endsWith(".worker.ts"))
      .map((file) => [file.replace(/\.ts$/, ""), resolve(FEATURES, file)]),
  );

/** `npx` sets the mode only when it first links the command, and a rebuild replaces the file. */
const makeCommandExecutable = (): Plugin => ({
  name: "make-command-executable",
  writeBundle: () => chmodSync(fromRoot("dist/server/main.js"), 0o755),
});

const command = (): UserConfig => ({
  logLevel: "warn",
  plugins: [makeCommandExecutable()],
  build: {
    outDir: "dist/server",
    target: "node20",
    rolldownOptions: { input: { main: "src/server/cli/main.ts", ...workers() } },
  },
});

export default defineConfig(({ isSsrBuild }) => (isSsrBuild ? command() : pages()));

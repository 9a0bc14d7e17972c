import anyAscii from "any-ascii";
import { create as parseFont, type Font } from "fontkit";
import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { join } from "node:path";

const require = createRequire(import.meta.url);

function noto(entry: string, family: string) {
  const file = (weight: string) => join(entry, `../../fonts/${family}-${weight}.otf`);
  return { normal: file("Regular"), bold: file("Bold") };
}

/** The files of the fonts that PDFs embed. */
export const PDF_FONTS = {
  western: {
    normal: require.resolve("@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf"),
    bold: require.resolve("@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf"),
  },
  chinese: noto(require.resolve("@embedpdf/fonts-sc"), "NotoSansHans"),
  japanese: noto(require.resolve("@embedpdf/fonts-jp"), "NotoSansJP"),
  korean: noto(require.resolve("@embedpdf/fonts-kr"), "NotoSansKR"),
};

const opened: Record<string, Font> = {};

/** Parsing a font takes about as long as setting a profile in it, so a thread does it once. */
export const openFont = (file: string): Font => (opened[file] ??= parseFont(readFileSync(file)) as Font);

const KOREAN = String.raw`\p{sc=Hangul}`;
const IDEOGRAPHIC = String.raw`\p{sc=Han}\u3000-\u30ff\u3200-\u33ff\uff00-\uffef`;
const WESTERN = String.raw`\n\x20-\x7e\xa0-\u052f\u1e00-\u2064\u20a0-\u20bf\u2116\u2122\u2190-\u2193\u2212\u2248\u2260\u2264\u2265`;
const RUN = new RegExp(`(?<korean>[${KOREAN}]+)|(?<ideographic>[${IDEOGRAPHIC}]+)|[${WESTERN}]+`, "gu");
const IN_NO_FONT = new RegExp(`[^${KOREAN}${IDEOGRAPHIC}${WESTERN}]+`, "gu");

type Ideographs = "chinese" | "japanese";

/** Each of the two fonts has characters that the other lacks. */
function fontOfIdeographs(run: string, preferred: Ideographs): Ideographs {
  const font = openFont(PDF_FONTS[preferred].normal);
  if (font.glyphsForString(run).every(({ id }) => id !== 0)) return preferred;
  return preferred === "chinese" ? "japanese" : "chinese";
}

/**
 * Cuts a text into runs that one font can set. Chinese and Japanese draw the same characters differently, so the caller
 * says which is meant. A script that no font has is spelt in Latin letters, rather than shown as empty boxes.
 */
export function fontRuns(text: string, ideographs: Ideographs = "chinese") {
  const settable = text.replaceAll("\t", " ").replace(IN_NO_FONT, (run) => anyAscii(run));
  return Array.from(settable.matchAll(RUN), ({ 0: run, groups }): { text: string; font: keyof typeof PDF_FONTS } => {
    if (groups?.korean) return { text: run, font: "korean" };
    return { text: run, font: groups?.ideographic ? fontOfIdeographs(run, ideographs) : "western" };
  });
}

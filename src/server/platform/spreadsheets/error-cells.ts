import { downloadZip } from "client-zip";
import { buffer } from "node:stream/consumers";
import { fromBufferPromise } from "yauzl";

const ERROR_CELL_TYPE = /(<(?:\w+:)?c\s[^<>]*?\bt=["'])e(?=["'])/g;

/** Libraries such as openpyxl save a formula without its result. A formula that returns "" has `t="str"`. */
const UNCALCULATED_CELL =
  /<(?<prefix>\w+:|)c\s(?![^<>]*\bt=["']str)(?<attributes>[^<>]*)><\k<prefix>f\b[^<>]*>(?:[^<]*<\/\k<prefix>f>)?(?:<\k<prefix>v ?\/>|<\k<prefix>v><\/\k<prefix>v>)?(?=<\/\k<prefix>c>)/g;

export const hasErrorCell = (xml: string): boolean =>
  [ERROR_CELL_TYPE, UNCALCULATED_CELL].some((pattern) => xml.search(pattern) !== -1);

function convertErrorCells(xml: string): string {
  return xml
    .replace(UNCALCULATED_CELL, (_, prefix: string, attributes: string) => {
      const untypedAttributes = attributes.replace(/\bt=["']\w+["']/, "");
      return `<${prefix}c ${untypedAttributes} t="str"><${prefix}v>#UNCALCULATED!</${prefix}v>`;
    })
    .replace(ERROR_CELL_TYPE, "$1str");
}

/**
 * Repacks a workbook with its error cells, such as #REF!, and its uncalculated formulas as text cells. read-excel-file
 * returns both as empty cells, which could erase a stored value.
 */
export async function convertErrorsToText(bytes: Buffer): Promise<ArrayBuffer> {
  const archive = await fromBufferPromise(bytes);
  async function* convertParts() {
    for await (const part of archive.eachEntry()) {
      if (!/\.(?:xml|rels)$/.test(part.fileName)) continue;
      const xml = (await buffer(await archive.openReadStreamPromise(part))).toString("latin1");
      yield { name: part.fileName, input: Buffer.from(convertErrorCells(xml), "latin1") };
    }
  }
  return downloadZip(convertParts()).arrayBuffer();
}

import { access, constants, stat } from "node:fs/promises";

import { invalid } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { firstBytes, type Pieces, piecesOf, piecesOfFile } from "./pieces.ts";
import { readDelimited } from "./read-delimited.ts";
import { readWorkbook } from "./read-workbook.ts";
import { type Sheet, tooManyBytes } from "./sheet.ts";

const ZIP_SIGNATURE = "504b0304";
const OLD_OFFICE_SIGNATURE = "d0cf11e0";

/** The sheets that hold anything, of an .xlsx workbook or a CSV or TSV file. The content decides which, not the name. */
export const readSheets = (bytes: Buffer, maxUnpackedBytes: number = LIMITS.importUnpackedBytes): Promise<Sheet[]> =>
  readPieces(piecesOf(bytes), maxUnpackedBytes);

async function readPieces(pieces: Pieces, maxUnpackedBytes: number): Promise<Sheet[]> {
  const signature = firstBytes(pieces, 4).toString("hex");
  if (signature === OLD_OFFICE_SIGNATURE) {
    throw invalid(
      "This is an old .xls workbook, or one with a password. Save it as .xlsx with no password, or as CSV.",
    );
  }
  const sheets =
    signature === ZIP_SIGNATURE
      ? await readWorkbook(firstBytes(pieces, LIMITS.importWorkbookBytes + 1), maxUnpackedBytes)
      : [readDelimited(pieces)];
  return sheets.filter((sheet) => {
    const [firstRow] = sheet.rows();
    return firstRow !== undefined;
  });
}

export async function readSheetsFromFile(path: string): Promise<Sheet[]> {
  const unreadable = (cause: unknown) => {
    throw new Error(`${path} could not be read. Check its name, and that you may open it.`, { cause });
  };
  const file = await stat(path).catch(unreadable);
  if (!file.isFile()) {
    const kind = file.isDirectory() ? "a folder" : "a pipe or a device";
    throw invalid(`${path} is ${kind}. Save the table as a CSV or .xlsx file, and name that file.`);
  }
  if (file.size > LIMITS.importCsvBytes) throw tooManyBytes("A file", LIMITS.importCsvBytes, "Split it into several.");
  await access(path, constants.R_OK).catch(unreadable);
  return readPieces(piecesOfFile(path, file), LIMITS.importUnpackedBytes);
}

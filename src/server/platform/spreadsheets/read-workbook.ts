import readXlsxFile, { type CellValue } from "read-excel-file/universal";

import { invalid, Refusal } from "#shared/api/refusal.ts";

import { convertErrorsToText } from "./error-cells.ts";
import { type Cell, isFilled, type Sheet } from "./sheet.ts";
import { requireWorkbookInLimits } from "./workbook-limits.ts";

export async function readWorkbook(bytes: Buffer, maxUnpackedBytes: number): Promise<Sheet[]> {
  try {
    const { hasErrorCells } = await requireWorkbookInLimits(bytes, maxUnpackedBytes);
    // Unlike the library's Node.js entry, this one goes by the archive's directory, which is what was measured.
    const sheets = await readXlsxFile(hasErrorCells ? await convertErrorsToText(bytes) : bytes);
    return sheets.map(({ sheet: name, data }) => ({
      name,
      *rows() {
        for (const [index, values] of data.entries()) {
          const cells = values.map(toCell);
          if (cells.some(isFilled)) yield { number: index + 1, cells };
        }
      },
    }));
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw invalid("This is not an .xlsx workbook, or it is damaged. Open it, and save it as .xlsx or CSV.");
  }
}

function toCell(value: CellValue | null): Cell {
  if (!(value instanceof Date)) return typeof value === "boolean" ? String(value) : (value ?? "");
  // A time is stored as a fraction of a day, so 09:30 may come back as 09:29:59.999.
  const seconds = Math.round(value.getTime() / 1000);
  return Number.isNaN(seconds) ? "########" : new Date(seconds * 1000);
}

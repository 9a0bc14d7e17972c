import { kebabCase } from "es-toolkit";

import { type GivenImportOptions, type ImportOptions, importOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";

export function parseImportOptions(given: GivenImportOptions): ImportOptions {
  const { data, error } = importOptions.safeParse(given);
  if (data) return data;
  throw invalid(error.issues.map(({ path, message }) => `--${kebabCase(String(path[0]))}: ${message}`).join(" "));
}

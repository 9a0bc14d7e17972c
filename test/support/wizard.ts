import { setTimeout as wait } from "node:timers/promises";

import { IMPORT_FILE_FIELD, IMPORTS_PATH, type ReadingChoice, type TableChoice } from "#shared/api/imports.ts";
import { Refusal } from "#shared/api/refusal.ts";

import type { Caller } from "./caller.ts";

/** Takes a file through the wizard's calls, as its pages do. */
export async function uploadImport(caller: Pick<Caller, "fetch" | "imports">, content: BlobPart, name = "list.csv") {
  const body = new FormData();
  body.set(IMPORT_FILE_FIELD, new Blob([content]), name);
  const answer = await caller.fetch(IMPORTS_PATH, { method: "POST", body });
  const uploaded = (await answer.json()) as { id: string };
  if (!answer.ok) throw Refusal.fromAnswer(answer.status, uploaded);
  const { id } = uploaded;

  async function settled() {
    for (;;) {
      const found = await caller.imports.get({ id });
      if (!found.draft?.progress && !["importing", "undoing"].includes(found.state))
        return { ...found, ...found.draft! };
      await wait(50);
    }
  }

  return {
    id,
    settled,
    async chooseTable(choice: Partial<TableChoice>) {
      const { source, options } = await settled();
      await caller.imports.chooseTable({ id, source, sheet: options.sheet!, headerRow: options.headerRow!, ...choice });
      return settled();
    },
    async check(choice: Partial<ReadingChoice> = {}) {
      await caller.imports.chooseReading({ id, ...(await settled()).options, ...choice });
      await caller.imports.check({ id });
      return settled();
    },
    start: () => caller.imports.start({ id }).then(settled),
  };
}

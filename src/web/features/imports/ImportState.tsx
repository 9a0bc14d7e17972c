import { Badge } from "@mantine/core";

import type { ListedImport } from "#shared/api/imports.ts";

const STATES = {
  draft: { label: "Not started", color: "gray" },
  importing: { label: "Importing", color: "brand" },
  imported: { label: "Imported", color: "teal" },
  undoing: { label: "Undoing", color: "brand" },
  undone: { label: "Undone", color: "gray" },
};

export function ImportState({ state }: Pick<ListedImport, "state">) {
  return (
    <Badge variant="light" color={STATES[state].color} miw="max-content">
      {STATES[state].label}
    </Badge>
  );
}

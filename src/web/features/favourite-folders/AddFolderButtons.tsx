import { Button } from "@mantine/core";
import { useState } from "react";

import { useUser } from "#web/features/auth/public.ts";
import type { Visibility } from "#web/features/lists/public.ts";

import { ImportDialog } from "./import/ImportDialog.tsx";
import { NewFolderDialog } from "./NewFolderDialog.tsx";

export function AddFolderButtons({ visibilities }: { visibilities: Visibility[] }) {
  const [open, setOpen] = useState<"new" | "import">();
  const dialog = { visibilities, onClose: () => setOpen(undefined) };
  return (
    <>
      {useUser().isStaff && (
        <Button variant="default" onClick={() => setOpen("import")}>
          Import CSV
        </Button>
      )}
      <Button onClick={() => setOpen("new")}>Add new folder</Button>
      {open === "new" && <NewFolderDialog {...dialog} />}
      {open === "import" && <ImportDialog {...dialog} />}
    </>
  );
}

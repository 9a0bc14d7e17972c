import { Stack } from "@mantine/core";
import type { ReactNode } from "react";

/** Fields in a column. Their messages come from the contract's schemas, so the browser's own are off. */
export function Form({ onSubmit, children }: { onSubmit: () => void; children: ReactNode }) {
  return (
    <form
      noValidate
      onSubmit={(event) => {
        event.preventDefault();
        // React would pass a dialog's submit on to a form behind it.
        event.stopPropagation();
        onSubmit();
      }}
    >
      <Stack>{children}</Stack>
    </form>
  );
}

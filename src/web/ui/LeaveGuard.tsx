import { Text } from "@mantine/core";
import { useBlocker } from "@tanstack/react-router";
import { type ReactNode, useEffect, useEffectEvent } from "react";

import { FormDialog } from "./Dialog.tsx";

/** Render it while a page has unsaved changes: leaving, reloading or closing the page then asks first. */
export function LeaveGuard({ children }: { children: ReactNode }) {
  const { status, proceed, reset } = useBlocker({
    shouldBlockFn: ({ current, next }) => current.pathname !== next.pathname,
    withResolver: true,
  });
  // A pending save unmounts the guard when it succeeds, and the blocked navigation then resumes.
  const resumeNavigation = useEffectEvent(() => proceed?.());
  useEffect(() => () => resumeNavigation(), []);
  if (status !== "blocked") return null;

  return (
    <FormDialog
      title="Leave without saving?"
      submitLabel="Leave"
      cancelLabel="Keep editing"
      isDestructive
      isPending={false}
      onSubmit={proceed}
      onClose={reset}
    >
      <Text>{children}</Text>
    </FormDialog>
  );
}

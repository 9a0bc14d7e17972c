import { Center } from "@mantine/core";

import { usePageTitle } from "#web/lib/use-page-title.ts";

import { FailedState } from "./FailedState.tsx";

/** Replaces a whole page whose data could not be loaded. */
export function FailedPage({ message, onRetry }: { message: string; onRetry: () => unknown }) {
  usePageTitle("Something went wrong");
  return (
    <Center component="main" mih="70dvh">
      <FailedState message={message} titleAs="h1" onRetry={onRetry} />
    </Center>
  );
}

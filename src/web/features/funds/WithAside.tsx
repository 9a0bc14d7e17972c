import { Flex, Stack } from "@mantine/core";
import type { ReactNode } from "react";

/** A page's content, with a narrow column beside it where there is room, and else below. */
export function WithAside({ aside, children }: { aside: ReactNode; children: ReactNode }) {
  return (
    <Flex gap="md" direction={{ base: "column", lg: "row" }}>
      <Stack flex={1} miw={0}>
        {children}
      </Stack>
      <Stack w={{ lg: 320 }}>{aside}</Stack>
    </Flex>
  );
}

import { Text } from "@mantine/core";

import { RelativeDate } from "#web/ui/RelativeDate.tsx";

export function Updated({ at }: { at: string }) {
  return (
    <>
      Updated{" "}
      <Text span inherit tt="lowercase">
        <RelativeDate moment={at} />
      </Text>
    </>
  );
}

import { SimpleGrid, Text } from "@mantine/core";
import type { ReactNode } from "react";

/** Saved settings under their names, three abreast. */
export function Facts({ facts }: { facts: { name: string; value: ReactNode }[] }) {
  return (
    <SimpleGrid component="dl" cols={{ base: 1, xs: 3 }} m={0}>
      {facts.map(({ name, value }) => (
        <div key={name}>
          <dt className="eyebrow">{name}</dt>
          <Text component="dd" mt={2}>
            {value}
          </Text>
        </div>
      ))}
    </SimpleGrid>
  );
}

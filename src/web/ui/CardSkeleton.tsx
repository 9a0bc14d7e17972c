import { Card, type CardProps, Skeleton, Stack } from "@mantine/core";
import { range } from "es-toolkit";

/** The loading state of a table, list or form that renders its own card. */
export function CardSkeleton({ rowCount = 4, ...cardProps }: CardProps & { rowCount?: number }) {
  return (
    <Card role="status" aria-label="Loading" {...cardProps}>
      <Stack gap={24}>
        {range(rowCount).map((index) => (
          <Stack key={index} gap="xs">
            <Skeleton h={12} w="60%" />
            <Skeleton h={8} w="35%" />
          </Stack>
        ))}
      </Stack>
    </Card>
  );
}

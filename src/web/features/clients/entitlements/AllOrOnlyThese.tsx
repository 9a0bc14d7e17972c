import { SegmentedControl, Text } from "@mantine/core";
import type { ReactNode } from "react";

interface AllOrOnlyTheseProps {
  isAll: boolean;
  onChange: (isAll: boolean) => void;
  /** The asset classes to tick. */
  children: ReactNode;
}

export function AllOrOnlyThese({ isAll, onChange, children }: AllOrOnlyTheseProps) {
  return (
    <>
      <SegmentedControl
        aria-label="Which asset classes"
        size="xs"
        flex="none"
        mx="sm"
        mt="xs"
        data={["All", "Only these"]}
        value={isAll ? "All" : "Only these"}
        onChange={(choice) => onChange(choice === "All")}
      />
      {isAll ? (
        <Text c="dimmed" p="sm">
          Investors of every asset class, and those with none. Nothing on a profile is locked.
        </Text>
      ) : (
        children
      )}
    </>
  );
}

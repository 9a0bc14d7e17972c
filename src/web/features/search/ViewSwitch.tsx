import { SegmentedControl } from "@mantine/core";

import { useSearch } from "./use-search.ts";

export function ViewSwitch() {
  const { view, setSearch } = useSearch();
  return (
    <SegmentedControl
      aria-label="View"
      size="xs"
      tt="uppercase"
      styles={{ label: { paddingInline: 10 } }}
      value={view}
      onChange={(chosen) => setSearch({ view: chosen })}
      data={[
        { value: "roundel", label: "Roundel" },
        { value: "map", label: "Map view" },
      ]}
    />
  );
}

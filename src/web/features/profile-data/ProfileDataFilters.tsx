import { Group, MultiSelect, NativeSelect } from "@mantine/core";

import type { ProfileDataFilter } from "#shared/api/profile-data.ts";
import { INVESTOR_TYPES } from "#shared/reference/investor-types.ts";
import { keysOf, type Option } from "#shared/reference/options.ts";
import { REGION_TABS } from "#shared/reference/regions.ts";
import { UPDATE_RANGES } from "#shared/reference/update-ranges.ts";
import { SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";

import type { ProfileDataView } from "./profile-data-view.ts";

interface ProfileDataFiltersProps extends ProfileDataFilter {
  onChange: (change: ProfileDataView) => unknown;
}

export function ProfileDataFilters({ filter, regions, entityTypes, onChange }: ProfileDataFiltersProps) {
  return (
    <Group gap="sm" align="flex-start">
      <NativeSelect
        label="Last update"
        w={{ base: "100%", sm: 180 }}
        data={UPDATE_RANGES.map(({ label }, place) => ({ label, value: String(place) }))}
        value={filter}
        onChange={({ target }) => onChange({ range: target.selectedIndex as typeof filter })}
      />
      <AnyOf label="Regions" options={REGION_TABS} chosen={regions} onChange={(keys) => onChange({ regions: keys })} />
      <AnyOf
        label="Entity types"
        options={INVESTOR_TYPES}
        chosen={entityTypes}
        onChange={(keys) => onChange({ entityTypes: keys })}
      />
    </Group>
  );
}

interface AnyOfProps<Key extends string> {
  label: string;
  options: readonly Option<Key>[];
  chosen: Key[];
  onChange: (keys: Key[] | undefined) => unknown;
}

function AnyOf<Key extends string>({ label, options, chosen, onChange }: AnyOfProps<Key>) {
  return (
    <MultiSelect<string>
      {...SEARCHABLE_SELECT_PROPS}
      label={label}
      placeholder={chosen.length === 0 ? "All" : undefined}
      flex="1 1 260px"
      data={options.map((option) => ({ value: option.key, label: option.label }))}
      value={chosen}
      onChange={(keys) => onChange(keys.length > 0 ? keysOf(options).filter((key) => keys.includes(key)) : undefined)}
    />
  );
}

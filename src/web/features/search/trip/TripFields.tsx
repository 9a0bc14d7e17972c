import { NativeSelect, Stack } from "@mantine/core";
import { useState } from "react";

import { formatCount } from "#shared/rules/amounts.ts";

import { DEFAULT_RADIUS_KM } from "../address.ts";
import { useSearch } from "../use-search.ts";
import { CityInput } from "./CityInput.tsx";

const RADIUS_OPTIONS_KM = [10, 25, 50, 100, 250, 500, 1_000];
const KM_PER_MILE = 1.609344;

const formatRadius = (km: number) => `${formatCount(km)} km (${formatCount(km / KM_PER_MILE)} mi)`;

export function TripFields() {
  const { query, setQuery, showTrip } = useSearch();
  const { near } = query;
  // The URL holds a radius only together with a city.
  const [pendingRadiusKm, setPendingRadiusKm] = useState(DEFAULT_RADIUS_KM);
  const radiusKm = near?.radiusKm ?? pendingRadiusKm;
  const radiusOptions = [...new Set([...RADIUS_OPTIONS_KM, radiusKm])].sort((a, b) => a - b);

  function changeRadius(newRadiusKm: number) {
    setPendingRadiusKm(newRadiusKm);
    if (near) setQuery({ near: { ...near, radiusKm: newRadiusKm } });
  }

  return (
    <Stack gap="xs" pb={4}>
      <CityInput
        value={near?.city ?? ""}
        onSelect={(city) => showTrip({ city, radiusKm })}
        onClear={() => setQuery({ near: undefined })}
      />
      <NativeSelect
        label="Distance"
        data={radiusOptions.map((km) => ({ value: String(km), label: formatRadius(km) }))}
        value={String(radiusKm)}
        onChange={({ target }) => changeRadius(Number(target.value))}
      />
    </Stack>
  );
}

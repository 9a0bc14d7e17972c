import { type ComponentProps, lazy } from "react";

import { MapSpace } from "./MapSpace.tsx";

const SearchMap = lazy(async () => ({ default: (await import("./SearchMap.tsx")).SearchMap }));

/** The results of a search, on a map that fills its parent. */
export function MapView(props: Omit<ComponentProps<typeof SearchMap>, "size">) {
  return <MapSpace>{(size) => <SearchMap {...props} size={size} />}</MapSpace>;
}

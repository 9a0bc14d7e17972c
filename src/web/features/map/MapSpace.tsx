import { Loader } from "@mantine/core";
import { useElementSize } from "@mantine/hooks";
import { type ReactNode, Suspense, useMemo } from "react";

import type { Size } from "./camera.ts";
import classes from "./Map.module.css";

/** Fills its parent, holds the place while a map's code loads, and tells the map its size. */
export function MapSpace({ children }: { children: (size: Size) => ReactNode }) {
  const { ref, width, height } = useElementSize();
  const size = useMemo(() => ({ width, height }), [width, height]);
  return (
    <div ref={ref} className={classes.space}>
      <Suspense fallback={<Loader size="sm" role="status" aria-label="Loading the map" />}>
        {width > 0 && children(size)}
      </Suspense>
    </div>
  );
}

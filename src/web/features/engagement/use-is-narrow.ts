import { useMediaQuery } from "@mantine/hooks";

/** Whether the viewport is too narrow for a table's full set of columns. */
export const useIsNarrow = (): boolean =>
  useMediaQuery("(width < 48em)", undefined, { getInitialValueInEffect: false });

import { Anchor, Box } from "@mantine/core";

import { countOf, formatCount } from "#shared/rules/amounts.ts";

import classes from "./Roundel.module.css";

export interface HubProps {
  place: string;
  firms?: number;
  /** How many circles the bands have no room for. */
  more: number;
  onMore: () => void;
}

/** The middle of the roundel, which names the place that it shows. */
export function Hub({ place, firms, more, onMore, radius }: HubProps & { radius: number }) {
  return (
    <Box className={classes.hub} style={{ "--radius": `${radius}px` }}>
      <strong title={place}>{place}</strong>
      {firms !== undefined && <span>{countOf(firms, "firm")}</span>}
      {more > 0 && (
        <Anchor component="button" inherit fw={600} title="Show them in the list" onClick={onMore}>
          {formatCount(more)} more
        </Anchor>
      )}
    </Box>
  );
}

import { Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import type { Surroundings } from "#shared/api/map.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { distanceLabel } from "./distance-label.ts";
import classes from "./Lists.module.css";

export function NearbyList({ centre, investors }: Omit<Surroundings, "total">) {
  return (
    <ul className={classes.list}>
      {investors.map((investor) => (
        <li key={investor.id}>
          {/* Loading a profile ahead of a click would spend one of the user's visits. */}
          <Link to={profilePath(investor.id)} preload={false} className={classes.row} title={investor.name}>
            <Text truncate>{investor.name}</Text>
            <Text size="xs" c="dimmed" flex="none" className="figure">
              {distanceLabel(centre, investor)}
            </Text>
          </Link>
        </li>
      ))}
    </ul>
  );
}

import { Anchor, HoverCard, Text } from "@mantine/core";

import type { PinnedInvestor, PinQuery } from "#shared/api/map.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { InvestorFacts } from "./InvestorFacts.tsx";
import classes from "./Markers.module.css";

interface InvestorPinProps {
  investor: PinnedInvestor;
  isNeighbour: boolean;
  query: PinQuery;
}

export function InvestorPin({ investor, isNeighbour, query }: InvestorPinProps) {
  const link = { href: profilePath(investor.id, query), target: "_blank" };
  return (
    <HoverCard position="top" offset={2} width={260} shadow="sm" withArrow interactive={isNeighbour}>
      <HoverCard.Target>
        <a
          {...link}
          className={classes.pin}
          data-live={investor.mandate}
          data-hollow={isNeighbour}
          aria-label={investor.name}
        />
      </HoverCard.Target>
      <HoverCard.Dropdown p="sm">
        <InvestorFacts investor={investor} />
        <Text size="xs" c="dimmed">
          {placeLabel(investor)}
        </Text>
        {isNeighbour && (
          <Anchor {...link} fw={600} display="inline-block" mt={4}>
            Detail
          </Anchor>
        )}
      </HoverCard.Dropdown>
    </HoverCard>
  );
}

import { Box, Card, Group, Skeleton, Stack, Switch, Text, Title } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { lazy, useState } from "react";

import { NEARBY_KM, type Surroundings } from "#shared/api/map.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import classes from "./Map.module.css";
import { MapSpace } from "./MapSpace.tsx";
import { NearbyList } from "./NearbyList.tsx";

const NearbyMap = lazy(async () => ({ default: (await import("./NearbyMap.tsx")).NearbyMap }));

/** A profile's card of the investors around it. */
export function NearbyInvestors({ investorId }: { investorId: string }) {
  const [isShown, setIsShown] = useState(true);
  const answer = useQuery(api.map.nearby.queryOptions({ input: { uuid: investorId }, enabled: isShown }));
  return (
    <Card component="section" aria-label="Nearby investors">
      <Stack gap="sm">
        <Group justify="space-between">
          <Title order={2}>Nearby investors</Title>
          <Switch aria-label="Show nearby investors" checked={isShown} onChange={() => setIsShown(!isShown)} />
        </Group>
        {isShown && (
          <Loaded query={answer} skeleton={<Skeleton className={classes.inset} />}>
            {({ nearby }) =>
              nearby ? (
                <Nearby key={investorId} {...nearby} />
              ) : (
                <Text c="dimmed">This investor's place is not known closely enough to find others near it.</Text>
              )
            }
          </Loaded>
        )}
      </Stack>
    </Card>
  );
}

function Nearby({ centre, investors, total }: Surroundings) {
  const notes = [
    total > investors.length && `The nearest ${investors.length} of ${formatCount(total)} within ${NEARBY_KM} km.`,
    total > 0 && !centre.isExact && "Distances are from the city centre.",
    total === 0 && `No other investors within ${NEARBY_KM} km.`,
  ].filter(Boolean);
  return (
    <>
      <div className={classes.inset}>
        <MapSpace>{(size) => <NearbyMap centre={centre} investors={investors} size={size} />}</MapSpace>
      </div>
      {total > 0 && (
        <Box mx={-8} my={-4}>
          <NearbyList centre={centre} investors={investors} />
        </Box>
      )}
      {notes.length > 0 && (
        <Text size="xs" c="dimmed">
          {notes.join(" ")}
        </Text>
      )}
    </>
  );
}

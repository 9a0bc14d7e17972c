import { Button, Group } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { Crosshair, Folder } from "lucide-react";

import { useCurrentFund } from "#web/features/fundraising/public.ts";

/** Links to the pages from which many investors can be added at once. */
export function InvestorSourceLinks() {
  const fund = useCurrentFund();
  // The home page adds to the fund that it ranks by, and a fund without an asset class cannot rank.
  const rankingFundId = fund.terms.assetClass ? fund.id : undefined;
  return (
    <Group gap="xs" justify="center">
      <Button
        variant="default"
        leftSection={<Crosshair size={16} aria-hidden />}
        renderRoot={(props) => (
          <Link {...props} to="/home" search={{ fundId: fund.id }} state={{ openPanel: "list" }} />
        )}
      >
        Find the best fit
      </Button>
      <Button
        variant="default"
        leftSection={<Folder size={16} aria-hidden />}
        renderRoot={(props) => (
          <Link
            {...props}
            to="/home"
            search={{ tab: "favourites", fundId: rankingFundId }}
            state={{ openPanel: "filters" }}
          />
        )}
      >
        Open your folders
      </Button>
    </Group>
  );
}

import { Badge, Card, SimpleGrid, Stack, Text } from "@mantine/core";
import { ChartPie, Lock } from "lucide-react";
import type { ReactNode } from "react";

import type { Profile } from "#shared/api/profiles.ts";
import { type AssetClass, assetClassLabel } from "#shared/reference/asset-classes.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { AssetClassSection } from "./AssetClassSection.tsx";
import { ProseSection, Section } from "./Section.tsx";

interface PortfolioProps {
  profile: Profile;
  /** The way to ask for a class that is locked. */
  unlock: (assetClass: AssetClass) => ReactNode;
}

export function Portfolio({ profile, unlock }: PortfolioProps) {
  const { theInvestmentPortfolio, assetClasses, lockedAssetClasses } = profile;
  return (
    <Stack>
      {!theInvestmentPortfolio && assetClasses.length === 0 && (
        <Card>
          <EmptyState icon={ChartPie} title="No portfolio on record">
            Asset classes and preferences show here once they have been researched. The Overview has what is known so
            far.
          </EmptyState>
        </Card>
      )}
      <ProseSection title="The investment portfolio" text={theInvestmentPortfolio} />
      {assetClasses.map((section) => (
        <AssetClassSection key={section.key} section={section} />
      ))}
      <SimpleGrid cols={{ base: 1, xs: 2, md: 3 }}>
        {lockedAssetClasses.map((assetClass) => (
          <LockedClass key={assetClass} assetClass={assetClass} action={unlock(assetClass)} />
        ))}
      </SimpleGrid>
    </Stack>
  );
}

function LockedClass({ assetClass, action }: { assetClass: AssetClass; action: ReactNode }) {
  const badge = (
    <Badge color="gray" leftSection={<Lock size={11} aria-hidden />}>
      Locked
    </Badge>
  );
  return (
    <Section title={assetClassLabel(assetClass)} aside={badge}>
      <Text c="dimmed">Please contact us if you would like to add this asset class to your subscription.</Text>
      <div>{action}</div>
    </Section>
  );
}

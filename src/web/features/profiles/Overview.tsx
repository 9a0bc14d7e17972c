import { Card, Stack, Text } from "@mantine/core";
import { Globe, MapPin } from "lucide-react";
import type { ReactNode } from "react";

import type { LocationPrecision } from "#shared/api/investor-record.ts";
import type { Profile } from "#shared/api/profiles.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { headlineFigures } from "#shared/rules/profile-figures.ts";

import { Allocations } from "./Allocations.tsx";
import { Detail, Details, PhoneDetail, WebAddress } from "./Details.tsx";
import { Figures } from "./Figures.tsx";
import { Mandates } from "./Mandates.tsx";
import { Columns } from "./ProfileFrame.tsx";
import { ProseSection } from "./Section.tsx";

const PRECISION_NOTES: Record<LocationPrecision, string> = {
  exact: "Mapped at its exact location",
  city: "Mapped at the city centre",
  state: "Mapped at the centre of the state",
  country: "Mapped at the centre of the country",
};

/** `nearby` goes under the address, or takes the wide column when the record has little to put there. */
export function Overview({ profile, fit, nearby }: { profile: Profile; fit: ReactNode; nearby: ReactNode }) {
  const { mandates, summary, investorBackground, assetClasses } = profile;
  const isThin =
    !summary && !investorBackground && !mandates.length && assetClasses.every(({ allocation }) => allocation === null);

  return (
    <Columns>
      <Stack>
        <Card>
          <Figures figures={headlineFigures(profile)} />
        </Card>
        <Mandates mandates={mandates.filter(({ isLive }) => isLive)} />
        <ProseSection title="Summary" text={summary} />
        {fit}
        <Allocations sections={assetClasses} />
        <ProseSection title="Background" text={investorBackground} />
        <Mandates mandates={mandates.filter(({ isLive }) => !isLive)} />
        {isThin && nearby}
      </Stack>
      <Stack>
        <Address profile={profile} />
        {!isThin && nearby}
      </Stack>
    </Columns>
  );
}

function Address({ profile }: { profile: Profile }) {
  const { address1, locationPrecision, tel, web } = profile;
  return (
    <Card>
      <Details>
        <Detail icon={MapPin} label="Address">
          {address1 && <Text>{address1}</Text>}
          <Text>{placeLabel(profile)}</Text>
          <Text size="xs" c="dimmed">
            {PRECISION_NOTES[locationPrecision]}
          </Text>
        </Detail>
        {tel && <PhoneDetail tel={tel} />}
        {web && (
          <Detail icon={Globe} label="Website">
            <WebAddress address={web} />
          </Detail>
        )}
      </Details>
    </Card>
  );
}

import { Text } from "@mantine/core";

import type { ProfileMandate } from "#shared/api/profiles.ts";
import { assetClassLabel } from "#shared/reference/asset-classes.ts";
import { formatDate } from "#shared/rules/dates.ts";

import classes from "./Mandates.module.css";
import { Prose, Section } from "./Section.tsx";

const LIVE = { title: "Live mandate", verb: "Closes", colour: "teal", className: classes.live };
const CLOSED = { title: "Past mandate", verb: "Closed", colour: "dimmed", className: undefined };

export function Mandates({ mandates }: { mandates: ProfileMandate[] }) {
  return mandates.map(({ assetClass, text, closes, isLive }) => {
    const { title, verb, colour, className } = isLive ? LIVE : CLOSED;
    return (
      <Section
        key={assetClass}
        title={assetClass ? `${title} · ${assetClassLabel(assetClass)}` : title}
        className={className}
        aside={
          closes && (
            <Text size="xs" c={colour}>
              {verb} {formatDate(closes)}
            </Text>
          )
        }
      >
        <Prose>{text}</Prose>
      </Section>
    );
  });
}

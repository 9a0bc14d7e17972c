import { Stack, Text, Title } from "@mantine/core";
import type { ReactNode } from "react";

import { usePageTitle } from "#web/lib/use-page-title.ts";

import { Brand } from "./Brand.tsx";
import classes from "./Entrance.module.css";

const RINGS = [
  { count: 9, radius: 88, size: 23 },
  { count: 20, radius: 150, size: 16 },
  { count: 30, radius: 200, size: 11 },
  { count: 50, radius: 240, size: 7 },
  { count: 90, radius: 270, size: 4 },
];

function Rings() {
  return (
    <svg className={classes.rings} viewBox="-280 -280 560 560" aria-hidden>
      {RINGS.flatMap(({ count, radius, size }) =>
        Array.from({ length: count }, (_, place) => (
          <circle
            key={`${radius} ${place}`}
            cy={-radius}
            r={size * (1 - place / count / 3)}
            transform={`rotate(${(place * 360) / count})`}
            data-live={(place * 5 + count) % 13 === 10 || undefined}
          />
        )),
      )}
    </svg>
  );
}

/** The frame of the pages that come before signing in. `children` render the `main` landmark. */
export function Entrance({ headline, pitch, children }: { headline: string; pitch: string; children: ReactNode }) {
  return (
    <div className={classes.entrance}>
      <header className={classes.splash}>
        <Brand />
        <p className={classes.headline}>{headline}</p>
        <p className={classes.pitch}>{pitch}</p>
        <Rings />
      </header>
      <div className={classes.panel}>{children}</div>
    </div>
  );
}

export function EntranceStep({ title, hint, children }: { title: string; hint?: ReactNode; children?: ReactNode }) {
  usePageTitle(title);
  return (
    <Stack component="main" w="100%" maw={360} gap="lg">
      <Stack gap={4}>
        <Title>{title}</Title>
        {hint && <Text c="dimmed">{hint}</Text>}
      </Stack>
      {children}
    </Stack>
  );
}

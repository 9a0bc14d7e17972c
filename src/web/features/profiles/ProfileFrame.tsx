import { Badge, Group, Skeleton, Stack, Tabs } from "@mantine/core";
import type { ReactNode } from "react";

import { formatCount } from "#shared/rules/amounts.ts";

import classes from "./ProfileFrame.module.css";

interface ProfileFrameProps<Key extends string> {
  heading: ReactNode;
  actions: ReactNode;
  /** Goes above whichever tab shows. */
  notice: ReactNode;
  tabs: { key: Key; label: string; count?: number; content: ReactNode }[];
  tab: Key;
  onTabChange: (tab: Key) => unknown;
}

export function ProfileFrame<Key extends string>({
  heading,
  actions,
  notice,
  tabs,
  tab,
  onTabChange,
}: ProfileFrameProps<Key>) {
  return (
    <main className={classes.page}>
      <Tabs
        unstyled
        classNames={{ tabSection: classes.count }}
        keepMounted={false}
        value={tab}
        onChange={(key) => key !== tab && onTabChange(key as Key)}
      >
        <div className={classes.band}>
          <div className={classes.width}>
            <div className={classes.heading}>
              {heading}
              <Group gap="xs" className={classes.actions}>
                {actions}
              </Group>
            </div>
            <Tabs.List className={classes.tabs}>
              {tabs.map(({ key, label, count }) => (
                <Tabs.Tab
                  key={key}
                  value={key}
                  className={classes.tab}
                  rightSection={
                    count ? (
                      <Badge component="span" display="flex" radius={6} px={6}>
                        {formatCount(count)}
                      </Badge>
                    ) : null
                  }
                >
                  {label}
                </Tabs.Tab>
              ))}
            </Tabs.List>
          </div>
        </div>
        <Stack className={classes.width} pt="lg" pb="xl">
          {notice}
          {tabs.map(({ key, content }) => (
            <Tabs.Panel key={key} value={key}>
              {content}
            </Tabs.Panel>
          ))}
        </Stack>
      </Tabs>
    </main>
  );
}

/** A wide column and a narrow one, which stack on a small screen. */
export const Columns = ({ children }: { children: ReactNode }) => <div className={classes.columns}>{children}</div>;

export function ProfileSkeleton() {
  return (
    <main aria-busy aria-label="Loading the profile">
      <div className={classes.band}>
        <Stack className={classes.width} gap="sm" h={119}>
          <Skeleton h={32} maw={360} />
          <Skeleton h={16} maw={420} />
        </Stack>
      </div>
      <Stack className={classes.width} pt="lg">
        <Columns>
          <Stack>
            <Skeleton h={86} radius="lg" />
            <Skeleton h={220} radius="lg" />
          </Stack>
          <Skeleton h={322} radius="lg" />
        </Columns>
      </Stack>
    </main>
  );
}

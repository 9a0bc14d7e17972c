import { Stack, Text } from "@mantine/core";
import { Building2, Lightbulb, MessageSquare } from "lucide-react";
import type { ReactNode } from "react";

import { Brand } from "#web/ui/Brand.tsx";
import { SideBar } from "#web/ui/SideBar.tsx";

import { MANAGER_DATABASE } from "./places.ts";

const ITEMS = [
  { icon: Building2, ...MANAGER_DATABASE },
  { icon: MessageSquare, label: "Message Center" },
  { icon: Lightbulb, label: "Thought Leadership" },
];

const poweredBy = (
  <>
    <Text size="xs" c="dimmed">
      Powered by
    </Text>
    <Brand />
  </>
);

export function Shell({ children }: { children: ReactNode }) {
  return (
    <SideBar label="Investor portal" items={ITEMS} footer={<Stack gap={4}>{poweredBy}</Stack>}>
      {children}
      <Stack component="footer" hiddenFrom="md" align="center" gap={4} mt="auto" pb="xl">
        {poweredBy}
      </Stack>
    </SideBar>
  );
}

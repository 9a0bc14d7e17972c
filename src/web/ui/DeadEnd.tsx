import { Button, Center } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";

import { usePageTitle } from "#web/lib/use-page-title.ts";

import { EmptyState } from "./EmptyState.tsx";

/** A whole page that says why the user can go no further, and leads back. */
export function DeadEnd({ icon, title, children }: { icon: LucideIcon; title: string; children: ReactNode }) {
  usePageTitle(title);
  return (
    <Center component="main" mih="70dvh">
      <EmptyState
        icon={icon}
        title={title}
        titleAs="h1"
        action={
          <Button component={Link} to="/">
            Back to the portal
          </Button>
        }
      >
        {children}
      </EmptyState>
    </Center>
  );
}

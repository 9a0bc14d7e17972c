import { Card } from "@mantine/core";
import { Lock } from "lucide-react";
import type { ComponentProps } from "react";

import { EmptyState } from "#web/ui/EmptyState.tsx";

import { RequestAccess } from "./RequestAccess.tsx";

/** For a guest who arrives by its address at a place that needs permission. */
export function Locked(request: ComponentProps<typeof RequestAccess>) {
  return (
    <Card>
      <EmptyState icon={Lock} title="This needs the manager's permission" action={<RequestAccess {...request} />}>
        The answer to a request comes by email.
      </EmptyState>
    </Card>
  );
}

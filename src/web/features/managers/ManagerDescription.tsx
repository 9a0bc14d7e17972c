import { Description } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { useManager } from "./use-manager.ts";

export function ManagerDescription() {
  return (
    <Loaded query={useManager()} skeleton={<CardSkeleton rowCount={2} />}>
      {({ id, label, description }) => (
        <Description
          text={description}
          hint={`Introduce ${label}. Investors read this in the Manager Database.`}
          send={(text) => api.managers.describe.call({ managerId: id, description: text })}
        />
      )}
    </Loaded>
  );
}

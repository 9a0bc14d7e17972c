import { useQuery } from "@tanstack/react-query";
import { Copy, Hourglass, SearchX } from "lucide-react";
import type { ReactNode } from "react";

import type { Profile } from "#shared/api/profiles.ts";
import { Refusal } from "#shared/api/refusal.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { refreshQueries } from "#web/lib/query-client.ts";
import { toast } from "#web/lib/toast.tsx";
import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { FailedPage } from "#web/ui/FailedPage.tsx";
import { SupportContact } from "#web/ui/SupportContact.tsx";

import { ProfileSkeleton } from "./ProfileFrame.tsx";

async function visitProfile(uuid: string): Promise<Profile> {
  const profile = await api.profiles.get.call({ uuid }).catch((error: unknown) => {
    if (error instanceof Refusal && error.status === 429) toast("error", error.message);
    throw error;
  });
  void refreshQueries(api.usage.ownVisits.key());
  return profile;
}

export function LoadedProfile({ idOrName, children }: { idOrName: string; children: (profile: Profile) => ReactNode }) {
  const { data, error, refetch } = useQuery({
    queryKey: api.profiles.get.queryKey({ input: { uuid: idOrName } }),
    queryFn: () => visitProfile(idOrName),
    // A tab left open overnight must not spend one of the next day's visits.
    refetchOnWindowFocus: false,
  });

  switch (statusOf(error)) {
    case 400:
    case 404:
      return (
        <DeadEnd icon={SearchX} title="Investor not found">
          There is no such investor, or it is not part of your subscription.
        </DeadEnd>
      );
    case 409:
      return (
        <DeadEnd icon={Copy} title="Several investors have this name">
          Search for “{idOrName}” and choose the one that you mean.
        </DeadEnd>
      );
    case 429:
      return (
        <DeadEnd icon={Hourglass} title="Profile visit limit reached">
          {error?.message} If you require further assistance please contact <SupportContact />.
        </DeadEnd>
      );
  }
  if (data) return children(data);
  if (!error) return <ProfileSkeleton />;
  return <FailedPage message="A problem occurred retrieving investor data, please try again." onRetry={refetch} />;
}

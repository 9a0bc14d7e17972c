import { useQuery } from "@tanstack/react-query";
import { useRouter } from "@tanstack/react-router";
import { createContext, type ReactNode, use, useEffect } from "react";

import type { Me } from "#shared/api/account.ts";
import { MINUTE } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { onSignedOut, queryClient } from "#web/lib/query-client.ts";

import { userQuery } from "./session.ts";

const UserContext = createContext<Me | undefined>(undefined);

export function useUser(): Me {
  const user = use(UserContext);
  if (!user) throw new Error("useUser works only inside SignedIn.");
  return user;
}

/** Gives its children the signed-in user, and takes them off the screen when the sign-in ends. */
export function SignedIn({ children }: { children: ReactNode }) {
  const router = useRouter();
  const { data: user } = useQuery(userQuery);
  useQuery(api.auth.session.queryOptions({ refetchInterval: 10 * MINUTE, refetchIntervalInBackground: true }));

  useEffect(
    () =>
      onSignedOut(() => {
        queryClient.setQueryData(userQuery.queryKey, null);
        void router.invalidate();
      }),
    [router],
  );

  return user && <UserContext value={user}>{children}</UserContext>;
}

import { Button } from "@mantine/core";
import { useInfiniteQuery } from "@tanstack/react-query";

import type { PinQuery } from "#shared/api/map.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { InvestorFacts } from "./InvestorFacts.tsx";
import classes from "./Lists.module.css";

const PAGE_SIZE = 50;

export function InvestorsAtPin({ query, pinId }: { query: PinQuery; pinId: string }) {
  const answer = useInfiniteQuery(
    api.map.investorsAtPin.infiniteOptions({
      input: (offset: number) => ({ ...query, uuid: pinId, offset, limit: PAGE_SIZE }),
      initialPageParam: 0,
      getNextPageParam: ({ total }, _, offset) => (offset + PAGE_SIZE < total ? offset + PAGE_SIZE : undefined),
      meta: { failure: "Could not list the investors at this pin." },
    }),
  );
  return (
    <Loaded query={answer}>
      {({ pages }) => (
        <>
          <ul className={classes.list}>
            {pages
              .flatMap(({ investors }) => investors)
              .map((investor) => (
                <li key={investor.id}>
                  <a href={profilePath(investor.id, query)} target="_blank" className={classes.row}>
                    <div>
                      <InvestorFacts investor={investor} />
                    </div>
                  </a>
                </li>
              ))}
          </ul>
          {answer.hasNextPage && (
            <Button
              variant="subtle"
              size="xs"
              fullWidth
              onClick={() => void answer.fetchNextPage({ cancelRefetch: false })}
            >
              Show more
            </Button>
          )}
        </>
      )}
    </Loaded>
  );
}

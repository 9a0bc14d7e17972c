import { Anchor, Button, Card, Group, Switch, Text, ThemeIcon } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { BellPlus, Bookmark, Folder } from "lucide-react";

import type { Follow } from "#shared/api/alerts.ts";
import { getListPath } from "#shared/api/lists.ts";
import { useConfig } from "#web/lib/config.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { Rows } from "#web/ui/Rows.tsx";

import classes from "./alerts.module.css";
import { followsQuery, useFollowMutation, useUnfollowMutation } from "./queries.ts";

export function FollowList() {
  const query = useQuery({ ...followsQuery, refetchOnMount: "always" });
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {(follows) =>
        follows.length > 0 ? (
          <Rows label="Followed searches and folders">
            {follows.map((follow) => (
              <FollowRow key={follow.list.id} {...follow} />
            ))}
          </Rows>
        ) : (
          <Card>
            <EmptyState
              icon={BellPlus}
              title="You follow nothing yet"
              action={
                <Button
                  renderRoot={(props) => (
                    <Link {...props} to="/home" search={{ tab: "searches" }} state={{ openPanel: "filters" }} />
                  )}
                >
                  Go to your searches
                </Button>
              }
            >
              Open the options of a saved search or a favourite folder, and choose Follow.
            </EmptyState>
          </Card>
        )
      }
    </Loaded>
  );
}

function FollowRow({ list, byMail, latestAlert }: Follow) {
  const { hasMail } = useConfig();
  const follow = useFollowMutation();
  const unfollow = useUnfollowMutation(list.name);
  const Icon = list.kind === "saved search" ? Bookmark : Folder;
  return (
    <li className={classes.follow}>
      <ThemeIcon variant="light" size={36}>
        <Icon size={18} role="img" aria-label={list.kind} />
      </ThemeIcon>
      <div className={classes.followText}>
        <Anchor component={Link} to={getListPath(list)} fw={600} c="inherit">
          {list.name}
        </Anchor>
        <Text c="dimmed" size="xs">
          {latestAlert ? (
            <Anchor component={Link} to={`/alerts/${latestAlert.id}`} inherit>
              Latest alert: <RelativeDate moment={latestAlert.createdAt} />
            </Anchor>
          ) : (
            "No alert yet"
          )}
        </Text>
      </div>
      <Group ml="auto">
        <Switch
          label="Daily email"
          aria-label={`Daily email for ${list.name}`}
          checked={follow.isPending ? follow.variables.byMail : byMail}
          disabled={!hasMail && !byMail}
          onChange={({ target }) => follow.mutate({ listId: list.id, byMail: target.checked })}
        />
        <Button
          variant="default"
          size="xs"
          aria-label={`Unfollow ${list.name}`}
          loading={unfollow.isPending}
          onClick={() => unfollow.mutate({ listId: list.id })}
        >
          Unfollow
        </Button>
      </Group>
    </li>
  );
}

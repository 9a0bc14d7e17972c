import { Radio, Stack, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { useState } from "react";

import { CLOSING_WINDOW_DAYS } from "#shared/rules/alert-events.ts";
import { useUser } from "#web/features/auth/public.ts";
import { useConfig } from "#web/lib/config.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { followsQuery, useFollow, useFollowMutation, useUnfollowMutation } from "./queries.ts";

interface FollowDialogProps {
  kind: { noun: "folder" | "search" };
  list: { id: string; name: string };
  onClose: () => void;
}

const MATCH_DESCRIPTIONS = { search: "has new matches", folder: "has investors added by someone else" };

export function FollowDialog({ kind: { noun }, list, onClose }: FollowDialogProps) {
  const { email } = useUser();
  const { hasMail } = useConfig();
  const follows = useQuery(followsQuery);
  const currentFollow = useFollow(list.id);
  const [selectedChannel, setSelectedChannel] = useState<string>();
  const channel = selectedChannel ?? (currentFollow?.byMail ? "mail" : "bell");
  const follow = useFollowMutation(`You follow ${list.name}.`);
  const unfollow = useUnfollowMutation(list.name);

  function saveChannel() {
    if (channel === "off") unfollow.mutate({ listId: list.id }, { onSuccess: onClose });
    else follow.mutate({ listId: list.id, byMail: channel === "mail" }, { onSuccess: onClose });
  }

  return (
    <FormDialog
      title={`Follow this ${noun}`}
      submitLabel={currentFollow ? "Save" : "Follow"}
      canSubmit={follows.data !== undefined}
      isPending={follow.isPending || unfollow.isPending}
      onSubmit={saveChannel}
      onClose={onClose}
    >
      <Text c="dimmed">
        Hear when “{list.name}” {MATCH_DESCRIPTIONS[noun]}, new mandates, or mandates that close within{" "}
        {CLOSING_WINDOW_DAYS} days.
      </Text>
      <Loaded query={follows}>
        {() => (
          <Radio.Group label="Alerts" value={channel} onChange={setSelectedChannel}>
            <Stack gap="xs" mt={6}>
              <Radio value="bell" label="In the portal" description="A notification at the bell, within minutes." />
              <Radio
                value="mail"
                label="In the portal and by email"
                description={hasMail ? `At most one email a day, to ${email}.` : "This portal cannot send email yet."}
                disabled={!hasMail}
              />
              {currentFollow && <Radio value="off" label="Off" description={`Unfollow this ${noun}.`} />}
            </Stack>
          </Radio.Group>
        )}
      </Loaded>
    </FormDialog>
  );
}

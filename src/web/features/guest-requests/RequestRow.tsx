import { Badge, Box, Button, Group, Text, ThemeIcon } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";

import type { GuestRequest, RequestAnswer } from "#shared/api/guest-requests.ts";
import { dataRoomChange, useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { RequestIcon } from "#web/ui/RequestIcon.tsx";

/** `children` say who asked, where the page does not. */
export function RequestRow({ request, children }: { request: GuestRequest; children?: ReactNode }) {
  return (
    <li>
      <ThemeIcon variant="light" size={32} mb="auto" mt={4}>
        <RequestIcon kind={request.action} />
      </ThemeIcon>
      <Group flex={1} miw={0} gap="xs">
        <Box flex="1 1 16rem" miw={0}>
          <Text fw={600}>{request.message}</Text>
          {request.declineReason && <Text style={{ whiteSpace: "pre-wrap" }}>“{request.declineReason}”</Text>}
          <Text c="dimmed">
            {children}
            <RelativeDate moment={request.created} />
          </Text>
        </Box>
        <Answer request={request} />
      </Group>
    </li>
  );
}

function Answer({ request: { id, action, status } }: { request: GuestRequest }) {
  const manager = useManagerPath();
  const isFeedback = action === "Not Interested";
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (answer: RequestAnswer["status"]) =>
      api.guestRequests.answer.call({ ...manager, requestId: id, status: answer }),
    meta: dataRoomChange("A problem occurred and the request could not be processed at this time."),
    onSuccess: (_, answer) => !isFeedback && toast("success", `Request ${answer}. The investor is told by email.`),
  });
  const button = (label: string, answer: RequestAnswer["status"], variant: string) => (
    <Button
      size="xs"
      variant={variant}
      loading={isPending && variables === answer}
      disabled={isPending && variables !== answer}
      onClick={() => mutate(answer)}
    >
      {label}
    </Button>
  );

  if (isFeedback) return status === "open" ? button("Mark as read", "approved", "default") : <Badge>Read</Badge>;
  if (status === "approved") return <Badge color="teal">Approved</Badge>;
  if (status === "declined") return <Badge color="red">Declined</Badge>;
  return (
    <Group gap="xs">
      {button("Decline", "declined", "default")}
      {button("Approve", "approved", "filled")}
    </Group>
  );
}

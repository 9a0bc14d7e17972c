import { Button, Text, TextInput } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";

import { type Introduction, introduction } from "#shared/api/guest-requests.ts";
import type { DataRoomPlace } from "#shared/rules/data-room-links.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { REQUEST_OUTCOME } from "./request-outcome.ts";

const FOLDER_FAILURE = "A problem occurred and the folder could not be requested at this time.";
const outdates = [guestApi.managers.key(), guestApi.fundAccess.key()];

function requestAccess({ managerId, fundId, folderId }: DataRoomPlace, who?: Introduction): Promise<void> {
  const { requestFolder, requestFund, requestManager } = guestApi.guestRequests;
  if (!fundId) return requestManager.call({ managerId, ...who });
  return folderId
    ? requestFolder.call({ managerId, fundId, folderId })
    : requestFund.call({ managerId, fundId, ...who });
}

interface RequestAccessProps {
  place: DataRoomPlace;
  isRequested: boolean;
  introduceTo?: string;
}

export function RequestAccess({ place, isRequested, introduceTo }: RequestAccessProps) {
  const [isIntroducing, dialog] = useDisclosure();
  const { mutate, isPending } = useMutation({
    mutationFn: () => requestAccess(place),
    meta: { ...REQUEST_OUTCOME, outdates, ...(place.folderId && { failure: FOLDER_FAILURE }) },
  });

  return (
    <>
      <Button
        variant="default"
        px="sm"
        loading={isPending}
        disabled={isRequested}
        onClick={introduceTo ? dialog.open : () => mutate()}
      >
        {isRequested ? "Requested" : "Request Access"}
      </Button>
      {isIntroducing && introduceTo && (
        <IntroductionDialog place={place} manager={introduceTo} onClose={dialog.close} />
      )}
    </>
  );
}

function IntroductionDialog({
  place,
  manager,
  onClose,
}: {
  place: DataRoomPlace;
  manager: string;
  onClose: () => void;
}) {
  const { fields, submit, isPending } = useApiForm({
    schema: introduction,
    initialValues: { name: "", organisation: "" },
    send: (who) => requestAccess(place, who),
    onSuccess: onClose,
    outdates,
    ...REQUEST_OUTCOME,
  });

  return (
    <FormDialog
      title="Request Access"
      submitLabel="Send request"
      onSubmit={submit}
      isPending={isPending}
      onClose={onClose}
    >
      <Text c="dimmed">{manager} will see your email address, and whatever you add here.</Text>
      <TextInput label="Your name" autoComplete="name" data-autofocus {...fields.getInputProps("name")} />
      <TextInput label="Organisation" autoComplete="organization" {...fields.getInputProps("organisation")} />
    </FormDialog>
  );
}

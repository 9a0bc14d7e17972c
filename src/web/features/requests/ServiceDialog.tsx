import { NativeSelect, Text, Textarea } from "@mantine/core";
import * as z from "zod";

import type { Profile } from "#shared/api/profiles.ts";
import { requestText } from "#shared/api/requests.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { OUTCOMES } from "./outcomes.ts";
import type { Service } from "./services.ts";

interface ServiceDialogProps {
  service: Service;
  profile: Profile;
  onClose: () => void;
}

export function ServiceDialog({ service, profile, onClose }: ServiceDialogProps) {
  const { kind, title, describe, question, topics, send } = service;
  const { fields, submit, isPending } = useApiForm({
    schema: question ? requestText : z.object(),
    initialValues: { topic: topics?.[0] ?? "", content: "" },
    send: (values) => send({ uuid: profile.id, ...values }),
    onSuccess: onClose,
    ...OUTCOMES[kind],
  });
  const hasText = fields.values.content.trim() !== "";

  return (
    <FormDialog
      title={title}
      size={question ? 520 : "md"}
      submitLabel={question ? "Submit" : "Send request"}
      canSubmit={hasText || !question}
      closeOnClickOutside={!hasText}
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <Text c="dimmed" style={{ overflowWrap: "anywhere" }}>
        {describe(profile.firmName)}
      </Text>
      {topics && <NativeSelect label="Topic" data={topics} {...fields.getInputProps("topic")} />}
      {question && (
        <Textarea
          label={question}
          autosize
          minRows={5}
          maxRows={14}
          data-autofocus
          {...fields.getInputProps("content")}
        />
      )}
    </FormDialog>
  );
}

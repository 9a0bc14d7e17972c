import { Button, Group, Spoiler, Text, Textarea } from "@mantine/core";
import { useRef, useState } from "react";
import * as z from "zod";

import { longText } from "#shared/api/fields.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { dataRoomChange } from "./queries.ts";

const schema = z.object({ description: longText });

interface DescriptionProps {
  text: string;
  /** Says who will read it, while there is none. */
  hint: string;
  send: (description: string) => Promise<unknown>;
}

export function Description({ text, hint, send }: DescriptionProps) {
  const [isEditing, setEditing] = useState(false);
  const button = useRef<HTMLButtonElement>(null);
  function close() {
    setEditing(false);
    button.current?.focus();
  }

  const edit = (
    <Button ref={button} variant="subtle" size="compact-sm" aria-expanded={isEditing} onClick={() => setEditing(true)}>
      {text ? "Edit" : "Add"} Description
    </Button>
  );
  return (
    <SectionCard title="Description" action={edit}>
      {isEditing ? (
        <Editor text={text} send={send} onClose={close} />
      ) : (
        <Spoiler maxHeight={176} showLabel="Show all" hideLabel="Show less">
          <Text c={text ? undefined : "dimmed"} style={{ whiteSpace: "pre-wrap" }}>
            {text || hint}
          </Text>
        </Spoiler>
      )}
    </SectionCard>
  );
}

function Editor({ text, send, onClose }: Omit<DescriptionProps, "hint"> & { onClose: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema,
    initialValues: { description: text },
    send: ({ description }) => send(description),
    onSuccess: onClose,
    ...dataRoomChange("A problem occurred and the description could not be updated.", "Description updated."),
  });

  return (
    <Form onSubmit={submit}>
      <Textarea aria-label="Description" autoFocus autosize minRows={4} {...fields.getInputProps("description")} />
      <Group justify="flex-end" gap="xs">
        <Button variant="default" onClick={onClose}>
          Cancel
        </Button>
        <Button type="submit" loading={isPending} disabled={fields.values.description === text}>
          Save
        </Button>
      </Group>
    </Form>
  );
}

import { Button, Group, NativeSelect, NumberInput, SimpleGrid, TextInput } from "@mantine/core";
import { uniqBy } from "es-toolkit";

import type { PipelineCard } from "#shared/api/pipeline.ts";
import { AMOUNT_INPUT_PROPS } from "#web/lib/input-props.ts";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import { useOwners } from "./queries.ts";
import { STAGE_OPTIONS, toSelectOption } from "./select-options.ts";
import { useCardForm } from "./use-card-form.ts";

interface CardFormProps {
  card: PipelineCard;
  onRemove: () => void;
  onSaved: () => void;
  onCancel: () => void;
}

export function CardForm({ card, onRemove, onSaved, onCancel }: CardFormProps) {
  const { fields, submit, isPending, error } = useCardForm(card, onSaved);
  // A suspended user keeps existing cards but is not in the list of assignable owners.
  const currentOwner = card.ownerId && card.ownerName ? [{ id: card.ownerId, name: card.ownerName }] : [];
  const owners = uniqBy([...useOwners(), ...currentOwner], ({ id }) => id);

  return (
    <Form onSubmit={submit}>
      <FormError message={error && `${error} Your changes are not saved yet.`} />
      <SimpleGrid cols={{ base: 1, xs: 2 }}>
        <NativeSelect label="Stage" data-autofocus data={STAGE_OPTIONS} {...fields.getInputProps("stage")} />
        <NativeSelect
          label="Owner"
          data={[{ value: "", label: "No owner" }, ...owners.map(toSelectOption)]}
          {...fields.getInputProps("ownerId")}
        />
      </SimpleGrid>
      <NumberInput
        {...AMOUNT_INPUT_PROPS}
        label="Amount (US$ millions)"
        hideControls
        allowNegative={false}
        {...fields.getInputProps("amount")}
      />
      <TextInput label="Next step" autoComplete="off" {...fields.getInputProps("nextStep")} />
      <TextInput label="Due date" type="date" {...fields.getInputProps("dueOn")} />
      <Group gap="xs">
        <Button variant="subtle" color="red" px="xs" mr="auto" onClick={onRemove}>
          Remove
        </Button>
        <Button variant="default" onClick={onCancel}>
          Cancel
        </Button>
        <Button type="submit" loading={isPending}>
          Save
        </Button>
      </Group>
    </Form>
  );
}

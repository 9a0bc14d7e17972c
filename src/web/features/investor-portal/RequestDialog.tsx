import { NativeSelect, Radio, Stack, Textarea } from "@mantine/core";
import * as z from "zod";

import { longText } from "#shared/api/fields.ts";
import { needsReason, REQUEST_OPTIONS, type TaskKind } from "#shared/reference/guest-requests.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { RequestIcon } from "#web/ui/RequestIcon.tsx";

import classes from "./Fund.module.css";
import type { OpenFund } from "./places.ts";
import { REQUEST_OUTCOME } from "./request-outcome.ts";

type Choice = { action: TaskKind | ""; subOption: string; declinedReason: string };

const optionOf = ({ action }: Choice) => REQUEST_OPTIONS.find((option) => option.action === action);

/** Leaves out what was entered under another option. */
function taskOf(choice: Choice) {
  const { label, subOptions } = optionOf(choice) ?? {};
  const message = [label, subOptions && choice.subOption].filter(Boolean).join(": ");
  return { action: choice.action, message, declinedReason: needsReason(message) ? choice.declinedReason.trim() : "" };
}

interface RequestDialogProps extends OpenFund {
  chosen?: TaskKind;
  onClose: () => void;
}

export function RequestDialog({ path, manager, fund, chosen, onClose }: RequestDialogProps) {
  const { fields, submit, isPending } = useApiForm<Choice, void>({
    schema: z.object({ declinedReason: longText }),
    initialValues: { action: chosen ?? "", subOption: "", declinedReason: "" },
    send: (choice) => guestApi.guestRequests.sendTask.call({ ...path, ...taskOf(choice) }),
    onSuccess: onClose,
    ...REQUEST_OUTCOME,
  });
  const subOptions = optionOf(fields.values)?.subOptions?.map(({ label }) => label);
  const { message, declinedReason } = taskOf(fields.values);

  return (
    <FormDialog
      title="How would you like to proceed?"
      submitLabel="Confirm"
      cancelLabel="Not Now"
      closeOnClickOutside={false}
      canSubmit={(needsReason(message) ? declinedReason : message) !== ""}
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <Radio.Group
        label={`Let ${manager.label} know your next step on ${fund.label}.`}
        labelProps={{ c: "dimmed", fw: 400, maw: "100%" }}
        {...fields.getInputProps("action")}
      >
        <Stack gap="xs" mt="sm">
          {REQUEST_OPTIONS.map(({ key, action, label }, index) => (
            <Radio.Card
              key={key}
              value={action}
              className={classes.option}
              data-autofocus={(chosen ? action === chosen : index === 0) || undefined}
            >
              <RequestIcon kind={action} />
              {label}
              <Radio.Indicator size="xs" ml="auto" />
            </Radio.Card>
          ))}
        </Stack>
      </Radio.Group>
      {subOptions && (
        <NativeSelect
          label="Why not?"
          data={[{ value: "", label: "Choose a reason" }, ...subOptions]}
          {...fields.getInputProps("subOption")}
        />
      )}
      {needsReason(message) && (
        <Textarea label="Please specify" required rows={3} {...fields.getInputProps("declinedReason")} />
      )}
    </FormDialog>
  );
}

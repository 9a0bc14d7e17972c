import { Box, Button, Fieldset, Group, NumberInput, SimpleGrid } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { type LimitationConfigs, limitationConfigs } from "#shared/api/usage.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

const LEVELS = { low: "Low", high: "High" };

export function LimitConfigs() {
  const configs = useQuery(
    api.usage.configs.queryOptions({
      meta: { failure: "A problem occurred and the limitation configs could not be loaded." },
    }),
  );
  return (
    <Box maw={640}>
      <SectionCard
        title="Profile visit limits"
        description="How many different investors a user may open, by the Limit Lock set for that user under Clients. Enter 0 for no limit."
      >
        <Loaded query={configs}>{(answer) => <ConfigsForm saved={answer.limitationConfigs} />}</Loaded>
      </SectionCard>
    </Box>
  );
}

function ConfigsForm({ saved }: { saved: LimitationConfigs }) {
  const { fields, submit, isPending } = useApiForm({
    schema: limitationConfigs,
    initialValues: saved,
    send: api.usage.saveConfigs.call,
    success: "The limitation configs have been updated.",
    failure: "A problem occurred and the limitation configs could not be updated.",
    outdates: [api.usage.key()],
  });

  return (
    <Form onSubmit={submit}>
      {Object.entries(LEVELS).map(([level, label]) => (
        <Fieldset
          key={level}
          legend={`${label} limit`}
          radius="md"
          mx={0}
          styles={{ legend: { fontWeight: 600, paddingInline: 6, marginInline: -6 } }}
        >
          <SimpleGrid cols={{ base: 1, xs: 2 }}>
            {["Daily", "Monthly"].map((period) => {
              const field = fields.getInputProps(`${level}${period}ProfileVisitCount`);
              return (
                <NumberInput
                  key={period}
                  label={`${period} visits`}
                  rightSection={field.value === 0 ? "(no limit)" : " "}
                  rightSectionWidth={84}
                  rightSectionPointerEvents="none"
                  {...field}
                />
              );
            })}
          </SimpleGrid>
        </Fieldset>
      ))}
      <Group justify="flex-end">
        <Button type="submit" loading={isPending}>
          Save
        </Button>
      </Group>
    </Form>
  );
}

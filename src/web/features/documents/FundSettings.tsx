import { Button, Group, Stack, Switch, Textarea } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { fundSettings } from "#shared/api/documents.ts";
import { dataRoomChange, useFund } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { UnmarkedDocuments } from "./UnmarkedDocuments.tsx";

const FAILURE = "A problem occurred and the fund could not be updated.";

export function FundSettings() {
  const { fund } = useFund();
  return (
    <Stack maw={820}>
      <SectionCard
        title="Terms"
        description="Investors must accept these before they see any document, and again if you change them. Who accepted which text, and when, is kept. Leave this empty to ask for nothing."
      >
        <TermsForm key={fund.accessTerms} />
      </SectionCard>
      <SectionCard
        title="Watermark"
        description="Writes the investor's email address and the date across every page of each PDF that they read or download. A PDF that cannot be watermarked is withheld."
      >
        <SettingSwitch setting="isWatermarked" label="Watermark PDFs" />
        {fund.isWatermarked && <UnmarkedDocuments />}
      </SectionCard>
      <SectionCard
        title="Manager Database"
        description="Every investor on the portal sees a listed fund's name, with your logo and description, and can request access. All else stays closed until you approve."
      >
        <SettingSwitch setting="isListed" label="List this fund" />
      </SectionCard>
    </Stack>
  );
}

function SettingSwitch({ setting, label }: { setting: "isListed" | "isWatermarked"; label: string }) {
  const { fund, path } = useFund();
  const { mutate, isPending, variables } = useMutation(
    api.documents.setFundSettings.mutationOptions({ scope: { id: fund.id }, meta: dataRoomChange(FAILURE) }),
  );
  return (
    <Switch
      label={label}
      checked={(isPending ? variables : fund)[setting]}
      onChange={({ target }) => mutate({ ...path, [setting]: target.checked })}
    />
  );
}

function TermsForm() {
  const { fund, path } = useFund();
  const { fields, submit, isPending } = useApiForm({
    schema: fundSettings.pick({ accessTerms: true }),
    initialValues: { accessTerms: fund.accessTerms },
    send: (values) => api.documents.setFundSettings.call({ ...path, ...values }),
    ...dataRoomChange(FAILURE, "Terms updated."),
  });

  return (
    <Form onSubmit={submit}>
      <Textarea
        aria-label="Terms to accept"
        autosize
        minRows={5}
        maxRows={20}
        {...fields.getInputProps("accessTerms")}
      />
      <Group justify="flex-end">
        <Button type="submit" loading={isPending} disabled={fields.values.accessTerms.trim() === fund.accessTerms}>
          Save terms
        </Button>
      </Group>
    </Form>
  );
}

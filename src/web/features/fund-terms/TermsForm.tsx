import { Button, Group, SimpleGrid } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ListOrdered } from "lucide-react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { Form } from "#web/ui/Form.tsx";
import { FormError } from "#web/ui/FormError.tsx";
import { LeaveGuard } from "#web/ui/LeaveGuard.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { AmountField, MultipleChoiceField, SingleChoiceField } from "./TermFields.tsx";
import { useTermsForm } from "./use-terms-form.ts";

const COLUMN_COUNTS = { base: 1, sm: 3 };

export function TermsForm({ fund }: { fund: DescribedFund }) {
  const { fields, submit, isPending, error, savedTerms, isDirty } = useTermsForm(fund);

  return (
    <Form onSubmit={submit}>
      <SectionCard
        title="What the fund offers"
        description="Choose the asset class first. Each term that you set is compared with what investors ask for."
      >
        <SimpleGrid cols={COLUMN_COUNTS}>
          <SingleChoiceField fields={fields} term="assetClass" />
        </SimpleGrid>
        {fields.values.assetClass && (
          <SimpleGrid cols={COLUMN_COUNTS}>
            <MultipleChoiceField fields={fields} term="strategies" />
            <MultipleChoiceField fields={fields} term="sectors" />
            <MultipleChoiceField fields={fields} term="geography" />
            <SingleChoiceField fields={fields} term="structure" />
            <SingleChoiceField fields={fields} term="liquidity" />
            <SingleChoiceField fields={fields} term="trackRecord" />
          </SimpleGrid>
        )}
      </SectionCard>
      <SectionCard
        title="Amounts"
        description="The minimum ticket is compared with an investor's usual commitment. The pipeline's totals are shown against the target."
      >
        <SimpleGrid cols={COLUMN_COUNTS}>
          <AmountField fields={fields} term="size" />
          <AmountField fields={fields} term="minimumTicket" />
          <AmountField fields={fields} term="target" />
        </SimpleGrid>
      </SectionCard>
      <FormError message={error} />
      <Group gap="xs">
        <Button type="submit" loading={isPending}>
          Save terms
        </Button>
        {savedTerms.assetClass && (
          <Button
            variant="default"
            leftSection={<ListOrdered size={16} aria-hidden />}
            renderRoot={(props) => (
              <Link {...props} to="/home" search={{ fundId: fund.id }} state={{ openPanel: "list" }} />
            )}
          >
            Rank investors by fit
          </Button>
        )}
      </Group>
      {isDirty && <LeaveGuard>Your changes to the terms of {fund.name} will be lost.</LeaveGuard>}
    </Form>
  );
}

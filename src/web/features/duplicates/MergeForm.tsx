import { Button, Card, Group, SimpleGrid, Stack, Text } from "@mantine/core";
import { useDisclosure, useMap } from "@mantine/hooks";
import { Link } from "@tanstack/react-router";
import { partition } from "es-toolkit";
import { ArrowLeftRight } from "lucide-react";

import type { Comparison, MergeChoice } from "#shared/api/duplicates.ts";
import type { InvestorRecord } from "#shared/api/editor.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { RecordFacts, RecordLink, SideBySide } from "#web/features/editor/public.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { DistinctButton } from "./DistinctButton.tsx";
import { mergePath } from "./merge-path.ts";
import { MergeDialog } from "./MergeDialog.tsx";

export function MergeForm({ comparison, onDone }: { comparison: Comparison; onDone: () => unknown }) {
  const { kept, duplicate, choices, contactCount } = comparison;
  const chosen = useMap<string, boolean>();
  const take = choices.filter(({ path, isSuggested }) => chosen.get(path) ?? isSuggested).map(({ path }) => path);
  const [isAsking, asking] = useDisclosure();

  const [contested, oneSided] = partition(choices, ({ before, after }) => before !== null && after !== null);
  const sideBySide = (differences: MergeChoice[]) =>
    differences.length > 0 && (
      <SideBySide
        titles={["Record to keep", "Duplicate"]}
        differences={differences}
        isTaken={(path) => take.includes(path)}
        onChange={(path, isTaken) => chosen.set(path, isTaken)}
      />
    );

  return (
    <Stack>
      <SimpleGrid cols={{ base: 1, sm: 2 }}>
        <Side title="Record to keep" record={kept} />
        <Side title="Duplicate" record={duplicate} />
      </SimpleGrid>
      <SectionCard
        title={contested.length > 0 ? "Choose where they differ" : "They disagree on nothing"}
        description={`The merged investor has the names and asset classes of both, and ${countOf(contactCount, "contact")}.`}
        action={
          <Button
            component={Link}
            to={mergePath(duplicate, kept)}
            replace
            variant="default"
            size="xs"
            leftSection={<ArrowLeftRight size={14} aria-hidden />}
          >
            Swap sides
          </Button>
        }
      >
        {sideBySide(contested)}
        {oneSided.length > 0 && (
          <details>
            <Text component="summary" py={4} style={{ cursor: "pointer" }}>
              {countOf(oneSided.length, "field")} that only one of the two has, and that the merged investor keeps
            </Text>
            {sideBySide(oneSided)}
          </details>
        )}
        <Group justify="flex-end" gap="xs">
          <DistinctButton variant="default" firstId={kept.id} secondId={duplicate.id} isDistinct onDone={onDone} />
          <Button onClick={asking.open}>Merge</Button>
        </Group>
      </SectionCard>
      {isAsking && <MergeDialog {...{ kept, duplicate, take, onDone }} onClose={asking.close} />}
    </Stack>
  );
}

function Side({ title, record }: { title: string; record: InvestorRecord }) {
  return (
    <Card>
      <Stack gap={4}>
        <span className="eyebrow">{title}</span>
        <RecordLink {...record} />
        <RecordFacts record={record} />
        <Text size="xs" c="dimmed">
          {countOf(record.contacts.length, "contact")} · Updated {formatDate(record.lastUpdated)}
          {record.isArchived && " · Archived"}
        </Text>
      </Stack>
    </Card>
  );
}

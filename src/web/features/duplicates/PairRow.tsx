import { Badge, Button, Group } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import { LIKENESS_LABELS, type SuggestedPair } from "#shared/api/duplicates.ts";
import { RecordFacts, RecordLink } from "#web/features/editor/public.ts";

import { DistinctButton } from "./DistinctButton.tsx";
import { mergePath } from "./merge-path.ts";
import classes from "./PairRow.module.css";

export function PairRow({
  pair: { first, second, reasons },
  isDistinct,
}: {
  pair: SuggestedPair;
  isDistinct: boolean;
}) {
  return (
    <li className={classes.pair}>
      {[first, second].map((record) => (
        <div key={record.id}>
          <RecordLink {...record} />
          <RecordFacts record={record} />
        </div>
      ))}
      <Group gap={4}>
        {reasons.map((reason) => (
          <Badge key={reason}>{LIKENESS_LABELS[reason]}</Badge>
        ))}
      </Group>
      <Group gap="xs" wrap="nowrap" justify="flex-end">
        <DistinctButton
          size="compact-sm"
          variant="subtle"
          firstId={first.id}
          secondId={second.id}
          isDistinct={!isDistinct}
        />
        <Button component={Link} to={mergePath(first, second)} variant="default" size="compact-sm">
          Compare
        </Button>
      </Group>
    </li>
  );
}

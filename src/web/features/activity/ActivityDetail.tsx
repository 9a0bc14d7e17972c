import { Anchor, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";

const COLLAPSED_LENGTH = 200;

/** Mantine's `Spoiler` is not used, because it would add an identical landmark to every row. */
export function ActivityDetail({ detail }: { detail: string }) {
  const [isExpanded, { toggle }] = useDisclosure();
  if (detail.length <= COLLAPSED_LENGTH) return <Text miw={240}>{detail}</Text>;
  return (
    <Text miw={240}>
      {isExpanded ? detail : `${detail.slice(0, COLLAPSED_LENGTH)}…`}{" "}
      <Anchor component="button" type="button" aria-expanded={isExpanded} onClick={toggle}>
        {isExpanded ? "Show less" : "Show all"}
      </Anchor>
    </Text>
  );
}

import { Checkbox, Fieldset, SimpleGrid, Stack, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import type { FundSummary, Invitation } from "#shared/api/fund-access.ts";
import { fundQuery, fundsQuery, useManagerPath } from "#web/features/funds/public.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

type Chosen = Pick<Invitation, "funds" | "folders">;

interface Choosing {
  chosen: Chosen;
  onChange: (chosen: Chosen) => void;
}

const toggled = (ids: string[], id: string) => (ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id]);

export function FundChoices(choosing: Choosing) {
  const query = useQuery(fundsQuery(useManagerPath()));
  return (
    <Fieldset legend="Funds and folders" miw={0}>
      <Loaded query={query}>
        {({ funds }) => (
          <Stack gap="sm">
            {funds.length === 0 && <Text c="dimmed">Create a fund first: an invite is to one or more funds.</Text>}
            {funds.map((fund) => (
              <FundChoice key={fund.id} fund={fund} {...choosing} />
            ))}
          </Stack>
        )}
      </Loaded>
    </Fieldset>
  );
}

function FundChoice({ fund, chosen, onChange }: Choosing & { fund: FundSummary }) {
  const isChosen = chosen.funds.includes(fund.id);
  const detail = useQuery({ ...fundQuery({ ...useManagerPath(), fundId: fund.id }), enabled: isChosen });
  const isOwn = (folderId: string) => detail.data?.folders.some(({ id }) => id === folderId);
  const toggleFund = () =>
    onChange({ funds: toggled(chosen.funds, fund.id), folders: chosen.folders.filter((id) => !isOwn(id)) });

  return (
    <Stack gap="xs" style={{ overflowWrap: "anywhere" }}>
      <Checkbox label={fund.label} fw={500} checked={isChosen} onChange={toggleFund} />
      {isChosen && (
        <Loaded query={detail}>
          {({ folders }) => (
            <Stack role="group" aria-label={`Folders of ${fund.label}`} pl={28} gap="xs">
              <SimpleGrid cols={{ base: 1, xs: 2 }} verticalSpacing="xs">
                {folders.map(({ id, label }) => (
                  <Checkbox
                    key={id}
                    label={label}
                    checked={chosen.folders.includes(id)}
                    onChange={() => onChange({ ...chosen, folders: toggled(chosen.folders, id) })}
                  />
                ))}
              </SimpleGrid>
              {!chosen.folders.some(isOwn) && (
                <Text size="xs" c="yellow">
                  No folder is ticked, so this invite opens no documents. The investor can request each folder.
                </Text>
              )}
            </Stack>
          )}
        </Loaded>
      )}
    </Stack>
  );
}

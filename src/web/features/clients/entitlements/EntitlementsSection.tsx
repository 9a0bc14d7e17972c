import { Button, Spoiler, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { ENTITLEMENT_LISTS, type EntitlementList } from "#shared/reference/entitlements.ts";
import { keysOf, labelsOf } from "#shared/reference/options.ts";
import { byList, LIST_NAMES } from "#shared/rules/entitlement-choices.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { useEditMode } from "../edit-mode.tsx";
import { Facts } from "../Facts.tsx";
import { EntitlementsForm } from "./EntitlementsForm.tsx";
import { Reach } from "./Reach.tsx";

export function EntitlementsSection({ clientId }: { clientId: string }) {
  const { isEditing, close, buttonProps } = useEditMode();
  const query = useQuery(
    api.clients.entitlements.queryOptions({
      input: { clientId },
      select: ({ entitlements }) => byList((list) => keysOf(entitlements[list])),
      meta: { failure: "A problem occurred and client entitlements could not be loaded." },
    }),
  );

  return (
    <SectionCard
      title="Entitlements"
      description="Its users see an investor when its type, its country and one of its asset classes are entitled."
      action={query.data && !isEditing && <Button {...buttonProps}>Edit entitlements</Button>}
    >
      <Loaded query={query}>
        {(saved) =>
          isEditing ? (
            <EntitlementsForm clientId={clientId} saved={saved} onClose={close} />
          ) : (
            <>
              <Reach entitlements={saved} />
              <Facts
                facts={LIST_NAMES.map((list) => ({
                  name: ENTITLEMENT_LISTS[list].label,
                  value: <Ticked list={list} keys={saved[list]} />,
                }))}
              />
            </>
          )
        }
      </Loaded>
    </SectionCard>
  );
}

function Ticked({ list, keys }: { list: EntitlementList; keys: string[] }) {
  const { options } = ENTITLEMENT_LISTS[list];
  if (keys.length === 0) {
    return list === "assetClass" ? (
      "All"
    ) : (
      <Text span c="dimmed">
        None
      </Text>
    );
  }
  // Every asset class ticked is still less than All, which takes in the investors that have none.
  if (keys.length === options.length && list !== "assetClass") return `All ${options.length}`;
  return (
    <Spoiler maxHeight={66} showLabel={`Show all ${keys.length}`} hideLabel="Show fewer">
      {keys.map(labelsOf(options)).join(", ")}
    </Spoiler>
  );
}

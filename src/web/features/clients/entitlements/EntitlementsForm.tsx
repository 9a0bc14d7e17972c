import { Button, Group, Input, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { useMemo, useState } from "react";

import { ENTITLEMENT_LISTS, type EntitlementList } from "#shared/reference/entitlements.ts";
import { asOptions, byList, describeChanges, LIST_NAMES } from "#shared/rules/entitlement-choices.ts";
import { api } from "#web/lib/api.ts";
import { Form } from "#web/ui/Form.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { SaveOrCancel } from "../edit-mode.tsx";
import { CLIENT_NOT_UPDATED } from "../queries.ts";
import { AllOrOnlyThese } from "./AllOrOnlyThese.tsx";
import classes from "./entitlements.module.css";
import { Reach } from "./Reach.tsx";
import { ListBox, optionsMatching, Ticks } from "./TickList.tsx";

const EVERY_OPTION = byList((list) => ENTITLEMENT_LISTS[list].options.map(({ key }) => key));

interface EntitlementsFormProps {
  clientId: string;
  saved: Record<EntitlementList, string[]>;
  onClose: () => void;
}

export function EntitlementsForm({ clientId, saved, onClose }: EntitlementsFormProps) {
  const [ticked, setTicked] = useState(saved);
  // Stored as an empty list, but kept apart here so that unticking the last class never grants them all.
  const [hasAllClasses, setHasAllClasses] = useState(saved.assetClass.length === 0);
  const [search, setSearch] = useState("");
  const draft = useMemo(() => (hasAllClasses ? { ...ticked, assetClass: [] } : ticked), [ticked, hasAllClasses]);
  const shownLists = LIST_NAMES.filter((list) => optionsMatching(list, search).length > 0);
  const needsClass = !hasAllClasses && ticked.assetClass.length === 0;

  const { mutate, isPending } = useMutation(
    api.clients.setEntitlements.mutationOptions({
      meta: {
        success: "Client entitlements saved successfully.",
        failure: CLIENT_NOT_UPDATED,
        outdates: [api.clients.entitlements.key()],
      },
      onSuccess: onClose,
    }),
  );

  const ticksOf = (list: EntitlementList) => (
    <Ticks
      list={list}
      search={search}
      keys={ticked[list]}
      onChange={(keys) => setTicked({ ...ticked, [list]: keys })}
    />
  );

  return (
    <>
      <Group gap="xs">
        <SearchField
          aria-label="Search the lists"
          placeholder="Find a class, type or country"
          flex="1 1 14rem"
          autoFocus
          value={search}
          onChange={({ target }) => setSearch(target.value)}
        />
        <Button
          variant="default"
          disabled={search !== ""}
          onClick={() => setTicked({ ...EVERY_OPTION, assetClass: ticked.assetClass })}
        >
          Tick every type and country
        </Button>
      </Group>
      <Form onSubmit={() => mutate({ clientId, entitlements: asOptions(draft) })}>
        {shownLists.length === 0 && <Text c="dimmed">No class, type or country has this name. Try fewer letters.</Text>}
        <div className={classes.lists}>
          {shownLists.map((list) => (
            <ListBox
              key={list}
              list={list}
              count={list === "assetClass" && hasAllClasses ? undefined : ticked[list].length}
            >
              {list === "assetClass" ? (
                <AllOrOnlyThese isAll={hasAllClasses} onChange={setHasAllClasses}>
                  {ticksOf(list)}
                </AllOrOnlyThese>
              ) : (
                ticksOf(list)
              )}
            </ListBox>
          ))}
        </div>
        <Group className={classes.footer}>
          {needsClass ? (
            <Input.Error role="alert" fz="sm">
              Tick at least one asset class, or choose All.
            </Input.Error>
          ) : (
            <Reach entitlements={draft} />
          )}
          <SaveOrCancel
            canSave={!needsClass && describeChanges(saved, draft).length > 0}
            isPending={isPending}
            onCancel={onClose}
          />
        </Group>
      </Form>
    </>
  );
}

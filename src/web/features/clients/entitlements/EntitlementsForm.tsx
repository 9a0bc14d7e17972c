import { Button, Group, Input, SegmentedControl, Text, TextInput } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { Search } from "lucide-react";
import { useMemo, useState } from "react";

import { COUNTRY_LISTS, ENTITLEMENT_LISTS, type EntitlementList, TYPE_LISTS } from "#shared/reference/entitlements.ts";
import { asOptions, byList, describeChanges } from "#shared/rules/entitlement-choices.ts";
import { api } from "#web/lib/api.ts";
import { Form } from "#web/ui/Form.tsx";

import { SaveOrCancel } from "../edit-mode.tsx";
import { CLIENT_NOT_UPDATED } from "../queries.ts";
import classes from "./entitlements.module.css";
import { Reach } from "./Reach.tsx";
import { ListBox, Ticks } from "./TickList.tsx";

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
        <TextInput
          type="search"
          aria-label="Search the lists"
          placeholder="Find a class, type or country"
          leftSection={<Search size={15} aria-hidden />}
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
          Every type and country
        </Button>
      </Group>
      <Form onSubmit={() => mutate({ clientId, entitlements: asOptions(draft) })}>
        <div className={classes.lists}>
          <ListBox list="assetClass" count={hasAllClasses ? undefined : ticked.assetClass.length}>
            <SegmentedControl
              aria-label="Which asset classes"
              size="xs"
              mx="sm"
              mt="xs"
              data={["All", "Only these"]}
              value={hasAllClasses ? "All" : "Only these"}
              onChange={(choice) => setHasAllClasses(choice === "All")}
            />
            {hasAllClasses ? (
              <Text c="dimmed" p="sm">
                Investors of every asset class, and those with none. Nothing on a profile is locked.
              </Text>
            ) : (
              ticksOf("assetClass")
            )}
          </ListBox>
          {[...TYPE_LISTS, ...COUNTRY_LISTS].map((list) => (
            <ListBox key={list} list={list} count={ticked[list].length}>
              {ticksOf(list)}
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

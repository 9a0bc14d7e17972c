import { Menu, UnstyledButton } from "@mantine/core";
import { Ellipsis, type LucideIcon } from "lucide-react";
import { type ReactNode, useRef } from "react";

import type { List } from "#shared/api/lists.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { FollowedIcon, useFollowAction } from "#web/features/alerts/public.ts";
import { IconButton } from "#web/ui/IconButton.tsx";

import { visibilityOf } from "./ListFields.tsx";
import classes from "./lists.module.css";
import type { ListAction } from "./use-list-dialog.tsx";

function standingOf(list: List): string {
  const { isOwner, ownerName, isReadOnly, selectedUsers } = list;
  const facts = [
    visibilityOf(list) === "Draft" && "Draft",
    !isOwner && ownerName && (isReadOnly ? `Shared by ${ownerName}` : ownerName),
    selectedUsers.length > 0 && `Shared to ${countOf(selectedUsers.length, "user")}`,
  ];
  return facts.filter(Boolean).join(" · ");
}

interface ListRowProps<Item> {
  list: Item;
  icon: LucideIcon;
  /** Goes at the end of the name's line. */
  aside?: ReactNode;
  isCurrent: boolean;
  onOpen: () => void;
  /** Listed after the follow action, which every list has. */
  actions: ListAction<Item>[];
  onAction: (action: ListAction<Item>, list: Item) => void;
}

export function ListRow<Item extends List>(props: ListRowProps<Item>) {
  const { list, icon: Icon, aside, isCurrent, onOpen, actions, onAction } = props;
  const followAction = useFollowAction(list.id);
  const menuButton = useRef<HTMLButtonElement>(null);
  function begin(action: ListAction<Item>) {
    // A dialog gives the focus back to where it was, and the menu's item will be gone by then.
    menuButton.current?.focus();
    onAction(action, list);
  }

  return (
    <li className={classes.row}>
      <UnstyledButton className={classes.open} aria-current={isCurrent} onClick={onOpen}>
        <Icon size={16} aria-hidden />
        <span className={classes.name} title={list.name}>
          {list.name}
        </span>
        <span className={classes.aside}>
          <FollowedIcon listId={list.id} />
          {aside}
        </span>
        <span className={classes.standing}>{standingOf(list)}</span>
      </UnstyledButton>
      <Menu
        position="bottom-end"
        shadow="md"
        width={190}
        withinPortal={false}
        floatingStrategy="fixed"
        withInitialFocusPlaceholder={false}
      >
        <Menu.Target>
          <IconButton
            ref={menuButton}
            icon={Ellipsis}
            style={{ marginTop: 4 }}
            title="Options"
            aria-label={`Options for ${list.name}`}
          />
        </Menu.Target>
        <Menu.Dropdown>
          {[followAction, ...actions].map((action: ListAction<Item>) => (
            <Menu.Item
              key={action.label}
              color={action.color}
              leftSection={<action.icon size={15} aria-hidden />}
              onClick={() => begin(action)}
            >
              {action.label}
            </Menu.Item>
          ))}
        </Menu.Dropdown>
      </Menu>
    </li>
  );
}

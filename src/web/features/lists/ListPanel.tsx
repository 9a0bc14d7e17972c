import { Text, UnstyledButton } from "@mantine/core";
import { ChevronDown } from "lucide-react";
import { type ReactNode, useState } from "react";

import classes from "./lists.module.css";

export function ListPanel({
  notice,
  buttons,
  children,
}: {
  notice?: ReactNode;
  buttons: ReactNode;
  children: ReactNode;
}) {
  return (
    <>
      <div className={classes.groups}>{children}</div>
      {notice}
      <div className={classes.buttons}>{buttons}</div>
    </>
  );
}

export function ListGroup({ title, whenEmpty, children }: { title: string; whenEmpty: string; children: ReactNode[] }) {
  const [isOpen, setIsOpen] = useState(true);
  return (
    <div role="group" aria-label={title} className={classes.group}>
      <UnstyledButton className={classes.title} aria-expanded={isOpen} onClick={() => setIsOpen(!isOpen)}>
        {title}
        <ChevronDown size={16} aria-hidden />
      </UnstyledButton>
      {isOpen && children.length > 0 && <ul className={classes.rows}>{children}</ul>}
      {isOpen && children.length === 0 && (
        <Text c="dimmed" px="md" pb="sm">
          {whenEmpty}
        </Text>
      )}
    </div>
  );
}

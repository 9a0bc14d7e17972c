import { Anchor } from "@mantine/core";
import { type LucideIcon, Phone } from "lucide-react";
import type { ReactNode } from "react";

import { webLink } from "#shared/rules/links.ts";

import classes from "./Details.module.css";
import { MarkedWhole } from "./Marked.tsx";

/** The ways to reach a firm or a person, a `Detail` each. */
export const Details = ({ children }: { children: ReactNode }) => <dl className={classes.details}>{children}</dl>;

export function Detail({ icon: Icon, label, children }: { icon: LucideIcon; label: string; children: ReactNode }) {
  return (
    <div>
      <dt>
        <Icon size={16} role="img" aria-label={label} />
      </dt>
      <dd>{children}</dd>
    </div>
  );
}

export function PhoneDetail({ tel }: { tel: string }) {
  return (
    <Detail icon={Phone} label="Phone">
      <Anchor href={`tel:${tel.replaceAll(" ", "")}`} c="inherit">
        <MarkedWhole>{tel}</MarkedWhole>
      </Anchor>
    </Detail>
  );
}

/** What is no web address stays plain text. */
export function WebAddress({ address }: { address: string }) {
  const href = webLink(address);
  if (!href) return address;
  return (
    <Anchor href={href} target="_blank" rel="noreferrer">
      {address.replace(/^(https?:\/\/)?(www\.)?|\/$/gi, "")}
    </Anchor>
  );
}

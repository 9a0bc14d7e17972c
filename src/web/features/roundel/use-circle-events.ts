import { type KeyboardEvent, type MouseEvent, type SyntheticEvent, useEffect, useRef, useState } from "react";

import type { SearchNode } from "#shared/api/search.ts";

import { type Spot, spotAfterKey } from "./layout.ts";

const idAt = ({ target }: SyntheticEvent) => (target as Element).closest<HTMLElement>("[data-node]")?.dataset.node;

/** Pointer and keyboard for all the circles at once: they are one tab stop, with arrow keys between them. */
export function useCircleEvents(nodes: SearchNode[], spots: Spot[], onDrill: (node: SearchNode) => void) {
  const group = useRef<HTMLDivElement>(null);
  const [pointedId, setPointedId] = useState<string>();
  const [focusedId, setFocusedId] = useState<string>();
  const indexOf = (id?: string) => nodes.findIndex((node) => node.id === id);
  const tabStop = Math.max(0, indexOf(focusedId));

  // A drill replaces every circle, the focused one too.
  const drilledByKey = useRef(false);
  useEffect(() => {
    if (drilledByKey.current && nodes.length > 0) focusCircle(group.current, 0);
    drilledByKey.current = false;
  }, [nodes]);

  // A stationary pointer gets over and leave events when circles move under it. Those must not override the keyboard.
  const hasPointerMoved = useRef(false);

  const groupProps = {
    ref: group,
    onPointerMove: (event: SyntheticEvent) => {
      hasPointerMoved.current = true;
      setPointedId(idAt(event));
    },
    onPointerLeave: () => {
      if (hasPointerMoved.current) setPointedId(undefined);
    },
    onBlur: () => setPointedId(undefined),
    onFocus: (event: SyntheticEvent) => {
      hasPointerMoved.current = false;
      setFocusedId(idAt(event));
      setPointedId(idAt(event));
    },
    onClick: (event: MouseEvent) => {
      const node = nodes[indexOf(idAt(event))];
      if (!node || node.level === "firmName") return;
      drilledByKey.current = event.detail === 0;
      setPointedId(undefined);
      onDrill(node);
    },
    onKeyDown: (event: KeyboardEvent) => {
      if (event.key === "Escape") setPointedId(undefined);
      // With Alt or Command, the left arrow is the browser's Back.
      const next = event.altKey || event.metaKey ? undefined : spotAfterKey(spots, tabStop, event.key);
      if (next === undefined) return;
      event.preventDefault();
      focusCircle(group.current, next);
    },
  };
  return { groupProps, tabStop, pointed: indexOf(pointedId) };
}

function focusCircle(group: HTMLElement | null, index: number): void {
  group?.querySelectorAll<HTMLElement>("[data-node]")[index]?.focus();
}

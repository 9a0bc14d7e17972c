import { useMediaQuery } from "@mantine/hooks";
import { hashKey } from "@tanstack/react-query";
import { useLocation } from "@tanstack/react-router";
import { useCallback, useRef, useState } from "react";

import { useSearch } from "./use-search.ts";

type PanelName = "filters" | "list";

declare module "@tanstack/react-router" {
  interface HistoryState {
    /** Set by a link to the home page whose target is inside a panel, so that the panel's drawer starts open. */
    openPanel?: PanelName;
  }
}

/** A side panel is docked and starts open where the screen has room for it. Elsewhere it is a drawer. */
function usePanel(name: PanelName, docksFrom: string) {
  const isLinkTarget = useLocation({ select: ({ state }) => state.openPanel === name });
  const isDocked = useMediaQuery(`(min-width: ${docksFrom})`, undefined, { getInitialValueInEffect: false });
  const docked = useState(true);
  const drawer = useState(isLinkTarget);
  const [isOpen, setIsOpen] = isDocked ? docked : drawer;
  return { isDocked, isOpen, setIsOpen };
}

export type Panel = ReturnType<typeof usePanel>;

function useListPanel() {
  const panel = usePanel("list", "56em");
  const search = hashKey([useSearch().query]);
  const [jump, setJump] = useState<{ row: number; search: string; turn: number }>();
  if (jump && (jump.search !== search || !panel.isOpen)) setJump(undefined);

  // The buttons that hide and show the list replace each other, so the focus has to be handed over.
  const wasToggled = useRef(false);
  const toggleRef = useCallback((button: HTMLElement | null) => {
    if (!button || !wasToggled.current) return;
    wasToggled.current = false;
    button.focus();
  }, []);

  return {
    ...panel,
    jump,
    toggleRef,
    toggle: () => {
      wasToggled.current = panel.isDocked;
      panel.setIsOpen(!panel.isOpen);
    },
    showRow: (row: number) => {
      panel.setIsOpen(true);
      setJump({ row, search, turn: (jump?.turn ?? 0) + 1 });
    },
  };
}

export const usePanels = () => ({ filters: usePanel("filters", "75em"), list: useListPanel() });

export type Panels = ReturnType<typeof usePanels>;

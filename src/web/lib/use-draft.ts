import { useDebouncedCallback } from "@mantine/hooks";
import { type ChangeEvent, useState } from "react";

const TYPING_PAUSE = 400;

/** The props of a field whose value lives in the page's address: typing reaches it after a pause, and Back shows. */
export function useDraft(value: string, onPause: (typed: string) => unknown) {
  const [draft, setDraft] = useState({ typed: value, over: value });
  if (draft.over !== value) setDraft({ typed: value, over: value });
  const commit = useDebouncedCallback(onPause, TYPING_PAUSE);

  return {
    value: draft.typed,
    onChange: ({ target }: ChangeEvent<HTMLInputElement>) => {
      setDraft({ typed: target.value, over: value });
      commit(target.value);
    },
  };
}

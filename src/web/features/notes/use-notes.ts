import { useInfiniteQuery } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";

const NOTES_PER_PAGE = 25;

export const useNotes = (investorId: string) =>
  useInfiniteQuery(
    api.notes.list.infiniteOptions({
      input: (offset: number) => ({ uuid: investorId, offset, limit: NOTES_PER_PAGE }),
      initialPageParam: 0,
      getNextPageParam: ({ total }, _, offset) => (offset + NOTES_PER_PAGE < total ? offset + NOTES_PER_PAGE : null),
      select: ({ pages }) => ({
        // A colleague's new note pushes the last of one page onto the next.
        notes: [...new Map(pages.flatMap(({ notes }) => notes).map((note) => [note.id, note])).values()],
        total: pages[0]?.total,
      }),
      meta: { failure: "A problem occurred retrieving investor notes" },
    }),
  );

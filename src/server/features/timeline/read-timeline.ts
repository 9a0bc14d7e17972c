import { mayUseDataRoom } from "#server/features/clients/public.ts";

import {
  readDataRoomEntries,
  readFollowUpEntries,
  readNoteEntries,
  readPipelineEntries,
  type TimelineScope,
} from "./read-entries.ts";

export async function readTimeline(scope: TimelineScope, { offset, limit }: { offset: number; limit: number }) {
  const readers = [readNoteEntries, readPipelineEntries];
  if (mayUseDataRoom(scope.user)) readers.push(readFollowUpEntries, readDataRoomEntries);

  // Any one source can fill the page. The extra entry determines `hasMore`.
  const endIndex = offset + limit;
  const entries = (await Promise.all(readers.map((readEntries) => readEntries(scope, endIndex + 1)))).flat();
  // The sort is stable, so entries with equal timestamps keep their order across pages.
  entries.sort((a, b) => b.at.localeCompare(a.at));
  return { entries: entries.slice(offset, endIndex), hasMore: entries.length > endIndex };
}

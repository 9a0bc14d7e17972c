import type { Note } from "../api/notes.ts";

/** Appends the provider's name for a staff author, whom a client's users may not know. */
export const formatNoteAuthor = ({ name, groupName, isStaff }: Note["user"]): string =>
  isStaff ? `${name} (${groupName})` : name;

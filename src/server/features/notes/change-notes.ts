import { eq } from "drizzle-orm";

import { isStaff, type User } from "#server/features/clients/public.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
import type { NewNote } from "#shared/api/notes.ts";
import { forbidden, notFound } from "#shared/api/refusal.ts";

import { readNotes } from "./read-notes.ts";
import { notes } from "./tables.ts";

export async function addNote(db: Database, author: User, investorId: string, note: NewNote): Promise<{ id: string }> {
  if (note.isShownToClients && !isStaff(author)) throw forbidden("Only the provider may show a note to all clients.");
  const authorship = { clientId: author.clientId, authorId: author.id, authorName: author.name };
  return onlyRow(
    await db
      .insert(notes)
      .values({ ...note, ...authorship, investorId })
      .returning({ id: notes.id }),
  );
}

export async function removeNote(
  db: Database,
  user: User,
  investor: { id: string; name: string },
  noteId: string,
): Promise<void> {
  const only = eq(notes.id, noteId);
  const [note] = (await readNotes(db, user, investor, { offset: 0, limit: 1, only })).notes;
  if (!note) throw notFound("note");
  if (!note.canDelete) throw forbidden("Only its author may delete a note.");
  await db.delete(notes).where(only);
}

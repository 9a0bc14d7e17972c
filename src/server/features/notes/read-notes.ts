import { and, desc, eq, or, type SQL } from "drizzle-orm";

import { clients, type User, users } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Note } from "#shared/api/notes.ts";

import { notes } from "./tables.ts";

interface NoteSelection {
  offset: number;
  limit?: number;
  only?: SQL;
}

/** The notes on an investor that a reader may see, newest first. */
export async function readNotes(
  db: Database,
  reader: User,
  investor: { id: string; name: string },
  selection: NoteSelection,
) {
  const isReadable = or(eq(notes.clientId, reader.clientId), eq(notes.isShownToClients, true));
  const isSelected = and(eq(notes.investorId, investor.id), isReadable, selection.only);
  const query = db
    .select({
      note: notes,
      client: { name: clients.name, isProvider: clients.isProvider },
      author: { id: users.id, name: users.name },
    })
    .from(notes)
    .innerJoin(clients, eq(clients.id, notes.clientId))
    // An author who was moved to another client is as absent as one who was deleted.
    .leftJoin(users, and(eq(users.id, notes.authorId), eq(users.clientId, notes.clientId)))
    .where(isSelected)
    .orderBy(desc(notes.createdAt), notes.id)
    .offset(selection.offset);
  const rows = await (selection.limit === undefined ? query : query.limit(selection.limit));

  const present = ({ note, client, author }: (typeof rows)[number]): Note => {
    const isOurs = note.clientId === reader.clientId;
    return {
      id: note.id,
      userId: isOurs && author ? author.id : null,
      user: { name: author?.name ?? note.authorName, groupName: client.name, isStaff: client.isProvider },
      investorUuid: investor.id,
      investorName: investor.name,
      timestamp: note.createdAt.toISOString(),
      content: note.content,
      isShownToClients: note.isShownToClients,
      canDelete: isOurs && (!author || author.id === reader.id),
    };
  };
  return { notes: rows.map(present), total: await db.$count(notes, isSelected) };
}

import { and, desc, eq } from 'drizzle-orm';
import type { NewNote, Note } from '../../../core/api/customers';
import { toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { notes } from '../../platform/db/tables/customers';
import { conflict, found } from '../../platform/refusal';
import { announceCustomer, editableCustomer } from './access';

const NOTE = {
  id: notes.id,
  authorUserId: notes.authorUserId,
  body: notes.body,
  createdAt: notes.createdAt,
};

export function notesOf(
  { db, store }: StoreContext,
  customerId: string,
): Promise<Note[]> {
  return db
    .select(NOTE)
    .from(notes)
    .where(
      and(eq(notes.dealershipId, store.id), eq(notes.customerId, customerId)),
    )
    .orderBy(desc(notes.createdAt), notes.id);
}

export async function addNote(
  context: UserContext,
  customerId: string,
  { id, body }: NewNote,
): Promise<Note> {
  const { db, store, user, now } = context;
  const customer = await editableCustomer(context, customerId);
  const [note] = await db
    .insert(notes)
    .values({
      ...{ id, dealershipId: store.id, customerId, body },
      ...{ authorUserId: user.id, createdAt: toIso(now) },
    })
    .returning(NOTE);
  await announceCustomer(context, customer);
  return note;
}

/** A note is history, so a repeat in other words is refused, not saved over it. */
export async function repeatedNote(
  context: UserContext,
  customerId: string,
  { id, body }: NewNote,
): Promise<Note> {
  await editableCustomer(context, customerId);
  const theirs = await notesOf(context, customerId);
  const saved = found(theirs.find(note => note.id === id));
  if (saved.body !== body) {
    throw conflict(
      'already_saved',
      'The note was saved in its earlier words. Save again to add these as another note.',
    );
  }
  return saved;
}

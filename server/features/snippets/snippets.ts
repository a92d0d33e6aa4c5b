import { and, eq, isNull, or, sql, type SQL } from 'drizzle-orm';
import type {
  NewSnippet,
  Snippet,
  SnippetInput,
} from '../../../core/api/snippets';
import { matchKey } from '../../../core/names';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { snippets } from '../../platform/db/tables/snippets';
import { found } from '../../platform/refusal';

const SNIPPET = {
  id: snippets.id,
  ownerUserId: snippets.ownerUserId,
  title: snippets.title,
  body: snippets.body,
  updatedAt: snippets.updatedAt,
};

function visibleTo({ store, user }: UserContext): SQL | undefined {
  return and(
    eq(snippets.dealershipId, store.id),
    or(isNull(snippets.ownerUserId), eq(snippets.ownerUserId, user.id)),
  );
}

function ownerFor({ user }: UserContext, shared: boolean): string | null {
  const ownerUserId = shared ? null : user.id;
  demand(user, 'editSnippet', ownerUserId);
  return ownerUserId;
}

/** Locks a snippet that the user may edit, and gives the condition for it. */
async function editable(
  context: UserContext,
  id: string,
): Promise<SQL | undefined> {
  const which = and(visibleTo(context), eq(snippets.id, id));
  const [snippet] = await context.db
    .select()
    .from(snippets)
    .where(which)
    .for('update');
  demand(context.user, 'editSnippet', found(snippet).ownerUserId);
  return which;
}

export async function listSnippets(
  context: UserContext,
  search = '',
): Promise<Snippet[]> {
  const all = await context.db
    .select(SNIPPET)
    .from(snippets)
    .where(visibleTo(context))
    .orderBy(sql`lower(${snippets.title})`, snippets.id);
  const key = matchKey(search);
  return all.filter(({ title, body }) => matchKey(title + body).includes(key));
}

export async function addSnippet(
  context: UserContext,
  { shared = false, ...words }: NewSnippet,
): Promise<Snippet> {
  const [snippet] = await context.db
    .insert(snippets)
    .values({
      ...words,
      dealershipId: context.store.id,
      ownerUserId: ownerFor(context, shared),
      updatedAt: toIso(context.now),
    })
    .returning(SNIPPET);
  return snippet;
}

export async function changeSnippet(
  context: UserContext,
  id: string,
  { shared, ...words }: Partial<SnippetInput>,
): Promise<Snippet> {
  const which = await editable(context, id);
  const [snippet] = await context.db
    .update(snippets)
    .set({
      ...words,
      ownerUserId: shared === undefined ? undefined : ownerFor(context, shared),
      updatedAt: toIso(context.now),
    })
    .where(which)
    .returning(SNIPPET);
  return snippet;
}

export async function deleteSnippet(
  context: UserContext,
  id: string,
): Promise<void> {
  await context.db.delete(snippets).where(await editable(context, id));
}

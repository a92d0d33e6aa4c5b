import fc from 'fast-check';
import { toIso } from '../../../core/time';
import {
  isInView,
  itemsOf,
  placeConversation,
  placeMessage,
} from '../inboxPages';

const SEEDED = { seed: 5, numRuns: 200 };
const empty = () => [{ items: [], nextCursor: null }];
const idsOf = pages => itemsOf(pages).map(({ id }) => id);

const change = fc.record({
  id: fc.nat(5),
  minute: fc.nat(50),
  waiting: fc.boolean(),
  active: fc.boolean(),
  assignedUserId: fc.constantFrom('me', 'luis', null),
});

function rowOf({ id, minute, waiting, ...rest }) {
  const at = toIso(minute * 60_000 + id);
  return { ...rest, id, lastMessageAt: at, waitingSince: waiting ? at : null };
}

test('a list kept by events equals the one that the server would send', () => {
  const views = fc.record({
    segment: fc.constantFrom('waiting', 'replied'),
    scope: fc.constantFrom('store', 'mine', 'unassigned'),
  });
  fc.assert(
    fc.property(
      fc.array(change, { size: 'medium' }),
      views,
      (changes, view) => {
        const rows = changes.map(rowOf);
        const pages = rows.reduce(
          (list, row) =>
            placeConversation(list, row, isInView(row, view, 'me')),
          empty(),
        );

        const owners = {
          store: ['me', 'luis', null],
          mine: ['me'],
          unassigned: [null],
        };
        const oldestFirst = [
          ...new Map(rows.map(row => [row.id, row])).values(),
        ]
          .filter(
            row =>
              row.active && owners[view.scope].includes(row.assignedUserId),
          )
          .sort((a, b) => a.lastMessageAt.localeCompare(b.lastMessageAt));
        expect(pages[0].items).toEqual(
          view.segment === 'waiting'
            ? oldestFirst.filter(row => row.waitingSince)
            : oldestFirst.filter(row => !row.waitingSince).reverse(),
        );
      },
    ),
    SEEDED,
  );
});

test('a row that sorts past the loaded pages is left for the next page', () => {
  const [early, loaded, late] = [1, 2, 3].map(id =>
    rowOf({ id, minute: id, waiting: true }),
  );
  const pages = [{ items: [loaded], nextCursor: 'more' }];
  expect(idsOf(placeConversation(pages, late, true))).toEqual([2]);
  expect(idsOf(placeConversation(pages, early, true))).toEqual([1, 2]);
});

test('a thread has each message once, at its newest, in any order of arrival', () => {
  const copies = fc.array(fc.record({ id: fc.nat(4), revision: fc.nat(5) }));
  fc.assert(
    fc.property(copies, arrivals => {
      const pages = arrivals.reduce(
        (thread, copy) =>
          placeMessage(thread, { ...copy, createdAt: toIso(copy.id) }),
        empty(),
      );
      const newest = [4, 3, 2, 1, 0].flatMap(id =>
        arrivals
          .filter(copy => copy.id === id)
          .sort((a, b) => b.revision - a.revision)
          .slice(0, 1),
      );
      expect(pages[0].items).toMatchObject(newest.map(copy => ({ ...copy })));
    }),
    SEEDED,
  );
});

test('a retried text moves to the end of its thread', () => {
  const thread = [
    { id: 'failed', revision: 2, createdAt: toIso(1) },
    { id: 'question', revision: 1, createdAt: toIso(2) },
    { id: 'failed', revision: 3, createdAt: toIso(3) },
  ].reduce(placeMessage, empty());
  expect(thread[0].items.map(({ id }) => id)).toEqual(['failed', 'question']);
});

import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { everyDay } from '../../hours';
import { storeDay, toIso } from '../../time';
import { carryOver, movedAhead } from '../carryOver';
import { afterChanges, isListed, rankedAfterChanges } from '../changes';
import { doneOf, unworked } from '../done';
import { appointmentsOf, leadsOf } from '../row';
import { anyFacts, anyList } from './anyFacts';
import { appointment, day, facts, lead, mark, now, rank } from './sampleFacts';

const plan = { followUp: { date: '2027-01-08', note: '' }, quietDones: 1 };

/** A change made with the whole row in sight. */
const change = (kind, each, rest = {}) => ({
  ...{ kind, customerId: each.customerId, date: day.date, at: toIso(now) },
  ...{ markId: 'new mark', by: 'Sam', plan, ...unworked(each) },
  ...rest,
});
const after = (each, ...changes) => afterChanges(each, day.date, changes);
const isTodays = ({ receivedAt }) => receivedAt >= toIso(day.start);
const anyOpen = anyFacts.map(each => ({ ...each, mark: null }));

test('Done closes a row, leaves its score and reason, and can be repeated', () => {
  fc.assert(
    fc.property(anyFacts, each => {
      const done = after(each, change('done', each));
      const [{ score, reason, followUpDue }] = rank(each);
      expect(rank(done)[0]).toMatchObject({
        score,
        reason,
        done: { by: 'Sam' },
      });
      expect(rank(done)[0].followUpDue).toBe(followUpDue);
      expect(after(done, change('done', each))).toBe(done);
    }),
  );
});

test('Undo reverses a Done, Sold or Lost that the server has, and can be repeated', () => {
  const anyOutcome = fc.constantFrom(undefined, 'sold', 'lost');
  fc.assert(
    fc.property(anyOpen, anyOutcome, (each, outcome) => {
      const undo = change('undo', each);
      const undone = after(
        after(each, change('done', each, { outcome })),
        undo,
      );
      expect(undone).toEqual(each);
      expect(after(undone, undo)).toBe(undone);
    }),
  );
});

test('Undo reverses an unsent Done together with its next step', () => {
  fc.assert(
    fc.property(anyOpen, fc.constantFrom('sold', 'lost'), (each, outcome) => {
      const steps = [change('done', each), change('done', each, { outcome })];
      expect(leadsOf(after(each, ...steps))).toEqual([]);
      expect(after(each, ...steps, change('undo', each))).toBe(each);
    }),
  );
});

test('a next step replaces the one before it', () => {
  fc.assert(
    fc.property(anyOpen, fc.constantFrom('sold', 'lost'), (each, outcome) => {
      const first = after(each, change('done', each, { outcome }));
      const step = { followUp: plan.followUp };
      expect(after(first, change('done', first, step))).toEqual(
        after(each, change('done', each, step)),
      );
    }),
  );
});

test.each(['sold', 'lost'])('Undo of %s leaves a later No-show', outcome => {
  const dana = facts('Dana', { appointments: [appointment('09:00')] });
  const noShow = change('appointment', dana, {
    appointmentId: dana.appointments[0].id,
    appointmentStatus: 'no_show',
  });
  const marked = after(dana, change('done', dana, { outcome }), noShow);
  expect(after(marked, change('undo', dana)).appointments).toMatchObject([
    { status: 'no_show' },
  ]);
});

test("an Undo leaves a colleague's mark", () => {
  const dana = facts('Dana', { mark: mark() });
  expect(after(dana, change('done', dana), change('undo', dana))).toBe(dana);
});

test.each([
  { leads: [lead(1), lead(90)] },
  { leads: [lead(90)], appointments: [appointment('14:00')] },
])('what the user never saw keeps the row open: %#', rest => {
  const seen = facts('Dana', { leads: [lead(90)] });
  const done = after(facts('Dana', rest), change('done', seen));
  expect(leadsOf(done).at(-1).status).toBe('worked');
  expect(doneOf(done)).toBeNull();
});

test.each([
  ['sold', ['showed', 'showed']],
  ['lost', ['scheduled']],
])('%s settles the appointments', (outcome, statuses) => {
  const dana = facts('Dana', {
    appointments: [appointment('09:00'), appointment('14:00')],
  });
  const done = after(dana, change('done', dana, { outcome }));
  expect(appointmentsOf(done).map(({ status }) => status)).toEqual(statuses);
});

test('laying changes over ranked rows equals ranking afresh, and spares the other rows', () => {
  const anySteps = fc.array(
    fc.tuple(
      fc.nat(),
      fc.constantFrom('done', 'undo'),
      fc.constantFrom(day.date, '2027-01-07'),
    ),
  );
  fc.assert(
    fc.property(
      anyList
        .map(list => list.filter(each => leadsOf(each).some(isTodays)))
        .filter(list => list.length > 0),
      anySteps,
      (list, steps) => {
        const changes = steps.map(([index, kind, date]) =>
          change(kind, list[index % list.length], { date }),
        );
        const ranked = rank(...list);
        const rows = rankedAfterChanges(ranked, changes, day, now);
        expect(rows).toEqual(
          rank(...list.map(each => after(each, ...changes))),
        );
        const changedIds = new Set(changes.map(each => each.customerId));
        expect(rows.filter(row => !ranked.includes(row))).toHaveLength(
          changedIds.size,
        );
      },
    ),
  );
});

test('a mark belongs to one customer on one day, and its next step to every day', () => {
  const dana = facts('Dana');
  const done = change('done', dana);
  expect(after(dana, done).mark).toMatchObject({ id: 'new mark' });
  expect(after(facts('Tom'), done).mark).toBeNull();
  expect(afterChanges(dana, '2027-01-07', [done])).toMatchObject({
    mark: null,
    ...plan,
  });
});

describe('over midnight', () => {
  const schedule = {
    timezone: day.timezone,
    hours: everyDay({ open: '09:00', close: '19:00' }),
  };
  const [next, third] = ['2027-01-07', '2027-01-08'].map(date =>
    storeDay(date, day.timezone),
  );
  const listed = (rows, on) =>
    rows.filter(row => isListed(row, on, on.start)).map(row => row.name);

  const seen = clock => ({
    appointments: [appointment(clock)],
    mark: { ...mark(), appointmentIds: [appointment(clock).id] },
  });

  test('a follow-up that is not yet sent is on its day, without the row of today', () => {
    const [dana, tom] = ['Dana', 'Tom'].map(name => facts(name, seen('09:00')));
    const changes = [change('done', dana)];
    expect(movedAhead([dana, tom], [], changes, third)).toEqual([
      facts('Dana'),
    ]);
    expect(movedAhead([dana, tom], [dana], changes, third)).toEqual([]);
    expect(movedAhead([dana, tom], [], changes, next)).toEqual([]);
  });

  test('unworked leads, missed appointments and follow-ups carry over, day after day', () => {
    const today = [
      facts('New', { leads: [lead(5)] }),
      facts('Worked', { leads: [lead(5, 'worked')] }),
      facts('Missed', { appointments: [appointment('09:00')] }),
      facts('Seen', seen('09:00')),
      facts('Done early', {
        ...seen('14:00'),
        nextAppointmentAt: appointment('14:00').startsAt,
      }),
      facts("Last night's", { leads: [lead(700, 'worked')] }),
      facts('Walked in', {
        appointments: [{ ...appointment('09:00'), bookedAhead: false }],
      }),
      facts('Friday', { ...plan, mark: mark() }),
    ];
    const second = carryOver(today, [], next, schedule);
    expect(listed(second, next)).toEqual(['New', 'Missed']);
    expect(listed(carryOver(second, [], third, schedule), third)).toEqual([
      'New',
      'Missed',
      'Done early',
      'Friday',
    ]);
  });

  test("a lead joins the new day's own row once, without the old day's mark", () => {
    const own = { appointments: [appointment('14:00')], leads: [lead(5)] };
    const today = facts('Both', { leads: [lead(5), lead(9000)], mark: mark() });
    expect(carryOver([today], [facts('Both', own)], next, schedule)).toEqual([
      facts('Both', { ...own, leads: [lead(5), lead(9000)] }),
    ]);
  });
});

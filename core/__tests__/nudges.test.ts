import fc from 'fast-check';
import 'moment-timezone';
import { expect, test } from 'vitest';
import { everyDay, holdUntil } from '../hours';
import { dueWaits } from '../nudges';
import { HOUR, MINUTE } from '../time';

const store = {
  timezone: 'America/Chicago',
  hours: everyDay({ open: '09:00', close: '19:00' }),
};
/** 17:00 in the store. */
const EVENING = Date.parse('2027-01-06T23:00:00Z');

const anyWait = fc.record({
  id: fc.uuid(),
  kind: fc.constantFrom('lead', 'text'),
  ownerId: fc.constantFrom('sam', 'renee', 'someone else', null),
  since: fc.nat(18 * 60).map(minutes => EVENING + minutes * MINUTE),
});

test('over an evening, a night and a morning, each wait is mailed once, in hours and not early', () => {
  const anyPerson = fc.constantFrom(
    { id: 'sam', oversees: false },
    { id: 'renee', oversees: true },
  );
  const holds = (person, made) => {
    const waits = made.map(wait => ({ ...wait, nudged: [] }));
    let lastNudgedAt = null;
    for (let now = EVENING; now < EVENING + 19 * HOUR; now += MINUTE) {
      const due = dueWaits(store, { ...person, lastNudgedAt }, waits, now);
      for (const { ownerId, since, nudged } of due) {
        const patience = !ownerId || ownerId === person.id ? 5 : 30;
        expect(now - since).toBeGreaterThanOrEqual(patience * MINUTE);
        expect(holdUntil(store, now)).toBeNull();
        expect(now - lastNudgedAt).toBeGreaterThanOrEqual(10 * MINUTE);
        nudged.push(person.id);
      }
      lastNudgedAt = due.length > 0 ? now : lastNudgedAt;
    }
    for (const { ownerId, nudged } of waits) {
      const concerned = ownerId === person.id || person.oversees;
      expect(nudged).toHaveLength(concerned ? 1 : 0);
    }
  };
  fc.assert(fc.property(anyPerson, fc.array(anyWait), holds), {
    seed: 14,
    numRuns: 30,
  });
});

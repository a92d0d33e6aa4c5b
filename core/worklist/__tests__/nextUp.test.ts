import fc from 'fast-check';
import { expect, test } from 'vitest';
import { HOUR } from '../../time';
import { nextUpOf } from '../nextUp';
import { anyList } from './anyFacts';
import { appointment, facts, lead, mark, now, rank } from './sampleFacts';

const due = (clock, status?) =>
  facts(`due ${clock}`, { appointments: [appointment(clock, status)] });
const waiting = (minutes, status?) =>
  facts(`waiting ${minutes}`, { leads: [lead(minutes, status)] });

test.each([
  ['the soonest appointment', [due('10:50'), due('10:30')], 'due 10:30'],
  ['an appointment an hour away', [due('11:00')], 'due 11:00'],
  ['no later or past appointment', [due('11:01'), due('09:59')], undefined],
  ['nobody who has already shown up', [due('10:05', 'showed')], undefined],
  [
    'an appointment on a done row',
    [
      {
        ...due('10:05'),
        mark: { ...mark(), appointmentIds: ['appointment 10:05'] },
      },
    ],
    'due 10:05',
  ],
  ['the newest lead', [waiting(59), waiting(3)], 'waiting 3'],
  [
    'no worked or hour-old lead',
    [waiting(3, 'worked'), waiting(60)],
    undefined,
  ],
  [
    'an appointment in 15 minutes before a lead',
    [waiting(1), due('10:15')],
    'due 10:15',
  ],
  [
    'a lead before an appointment in 16',
    [waiting(59), due('10:16')],
    'waiting 59',
  ],
])('at 10:00, Next up is %s', (_, list, name) => {
  expect(nextUpOf(rank(...list), now)?.row.name).toBe(name);
});

test('Next up is within the hour, whatever the ranking', () => {
  fc.assert(
    fc.property(anyList, list => {
      const rows = rank(...list);
      const at = nextUpOf(rows, now)?.at;
      expect(nextUpOf(rows.toReversed(), now)?.at).toBe(at);
      expect(Math.abs((at ?? now) - now)).toBeLessThanOrEqual(HOUR);
    }),
  );
});

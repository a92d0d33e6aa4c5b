import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY, HOUR } from '../../time';
import { rankWorklist, scoreInputOf } from '../rank';
import { partWording, pointsOf, roundPoints } from '../score';
import { anyFacts, anyList } from './anyFacts';
import cases from './ranking.json';
import {
  appointment,
  day,
  facts,
  lead,
  mark,
  now,
  rank,
  trade,
} from './sampleFacts';

test.each(cases)('$about', ({ given, expect: expected }) => {
  const [row] = rank(
    facts('Dana', {
      approvalOutlook: given.outlook,
      trade:
        given.valuation === null ? null : trade(given.valuation, given.payoff),
      appointments: given.appointment ? [appointment(given.appointment)] : [],
      leads: given.leadAgeMinutes === null ? [] : [lead(given.leadAgeMinutes)],
    }),
  );
  expect(row).toMatchObject(expected);
});

test('the score is the formula, and its rounded parts add up to the total shown', () => {
  const weights = { likely: 40, possible: 25, unlikely: 5, unknown: 10 };
  fc.assert(
    fc.property(anyFacts, each => {
      const [row] = rank(each);
      const fresh = each.leads.some(
        ({ receivedAt }) => now - Date.parse(receivedAt) < DAY,
      );
      expect(row.score).toBeCloseTo(
        weights[each.approvalOutlook] +
          Math.min(Math.max(row.equity ?? 0, 0) / 500, 30) +
          (each.appointments.length > 0 ? 20 : 0) +
          (fresh ? 15 : 0),
        9,
      );
      const shown = Object.values(pointsOf(scoreInputOf(row, day, now))).map(
        roundPoints,
      );
      expect(shown.reduce((sum, part) => sum + part)).toBeCloseTo(
        roundPoints(row.score),
        9,
      );
    }),
  );
});

test('the reason names the two parts with most points, and none without any', () => {
  fc.assert(
    fc.property(anyFacts, each => {
      const [row] = rank(each);
      const input = scoreInputOf(row, day, now);
      const parts = Object.entries(pointsOf(input)).filter(
        ([, points]) => points > 0,
      );
      const named = row.reason
        .split(' · ')
        .map(
          words =>
            parts.find(([kind]) => partWording(kind, input) === words)?.[1],
        );
      const largest = parts.map(([, points]) => points).sort((a, b) => b - a);
      expect(named).toEqual(largest.slice(0, 2));
    }),
  );
});

test('open rows come before done ones, each by falling score', () => {
  fc.assert(
    fc.property(anyList, list => {
      const rows = rank(...list);
      const byScore = rows.toSorted((a, b) => b.score - a.score);
      expect(rows).toEqual([
        ...byScore.filter(row => !row.done),
        ...byScore.filter(row => row.done),
      ]);
      expect(rows).toHaveLength(list.length);
    }),
  );
});

test('the order owes nothing to the order given, and ranking again changes nothing', () => {
  fc.assert(
    fc.property(anyList, list => {
      const rows = rank(...list);
      expect(rank(...list.toReversed())).toEqual(rows);
      expect(rank(...rows)).toEqual(rows);
    }),
  );
});

test('equal scores go by appointment, newer lead, name and id', () => {
  const twenty = trade(10_000, 0);
  const ordered = [
    facts('Zed', { appointments: [appointment('11:00')] }),
    facts('Yan', { appointments: [appointment('14:00')] }),
    facts('Xia', { trade: twenty, leads: [lead(2000)] }),
    facts('Wes', { trade: twenty, leads: [lead(3000)] }),
    facts('ann', { trade: twenty }),
    facts('Bob', { trade: twenty, customerId: '1' }),
    facts('Bob', { trade: twenty, customerId: '2' }),
    facts('Abe', { approvalOutlook: 'likely', mark: mark() }),
  ];
  const ids = rows => rows.map(row => row.customerId);
  expect(ids(rank(...ordered.toReversed()))).toEqual(ids(ordered));
});

test('a row shows its next appointment, or the last once all have passed', () => {
  const twice = [
    facts('Dana', {
      appointments: [appointment('11:00'), appointment('15:00')],
    }),
  ];
  const reasonAfter = hours =>
    rankWorklist(twice, day, now + hours * HOUR)[0].reason;
  expect([0, 2, 9].map(reasonAfter)).toEqual(
    ['11 AM', '3 PM', '3 PM'].map(
      clock => `Appointment ${clock} · Outlook unknown`,
    ),
  );
});

test('on a past day a lead is as old as it was at midnight', () => {
  const [row] = rankWorklist(
    [facts('Dana', { leads: [lead(0)] })],
    day,
    now + 7 * DAY,
  );
  expect(row.reason).toBe('New lead 14 h ago · Outlook unknown');
});

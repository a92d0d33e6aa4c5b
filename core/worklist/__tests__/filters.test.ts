import fc from 'fast-check';
import { expect, test } from 'vitest';
import { CREDIT_TIERS, EQUITY_BANDS } from '../../terms';
import { chipCount, progressOf } from '../counts';
import { NO_FILTER, passesFilter } from '../filters';
import { anyFacts, anyList } from './anyFacts';
import { appointment, facts, lead, mark, rank, trade } from './sampleFacts';

const anyFilter = fc.record({
  type: fc.constantFrom('all', 'appointments', 'leads', 'followUps'),
  tiers: fc.subarray([...CREDIT_TIERS]),
  bands: fc.subarray([...EQUITY_BANDS]),
  ownerId: fc.constantFrom(undefined, null, 'sam'),
});

test('groups narrow, and chips within a group widen', () => {
  fc.assert(
    fc.property(anyFacts, anyFilter, (each, filter) => {
      const [row] = rank(each);
      const passes = part => passesFilter(row, { ...NO_FILTER, ...part });
      const passesGroup = group =>
        filter[group].length === 0 ||
        filter[group].some(chip => passes({ [group]: [chip] }));
      expect(passes({})).toBe(true);
      expect(passesFilter(row, filter)).toBe(
        passes({ type: filter.type }) &&
          passes({ ownerId: filter.ownerId }) &&
          passesGroup('tiers') &&
          passesGroup('bands'),
      );
    }),
  );
});

test.each([
  [{ type: 'appointments' }, ['Both', 'Visit']],
  [{ type: 'leads' }, ['Both', 'Lead']],
  [{ type: 'followUps' }, ['Lead']],
  [{ tiers: ['Unknown'] }, ['Both', 'Lead']],
  [{ bands: ['near_zero'] }, ['Visit']],
  [{ bands: EQUITY_BANDS }, ['Visit']],
  [{ ownerId: null }, ['Lead']],
])('%j passes %j', (part, names) => {
  const appointments = [appointment('14:00')];
  const rows = rank(
    facts('Both', { appointments, leads: [lead(5)], trade: trade(9000, null) }),
    facts('Visit', { appointments, creditTier: 'A', trade: trade(0, 0) }),
    facts('Lead', {
      leads: [lead(5)],
      assignedUserId: null,
      followUp: { date: '2027-01-04', note: '' },
    }),
  );
  const passed = rows.filter(row =>
    passesFilter(row, { ...NO_FILTER, ...part }),
  );
  expect(passed.map(row => row.name)).toEqual(names);
});

test('the counts on the chosen tier chips add up to the rows shown', () => {
  fc.assert(
    fc.property(anyList, anyFilter, (list, filter) => {
      const rows = rank(...list);
      const chosen = filter.tiers.length > 0 ? filter.tiers : CREDIT_TIERS;
      expect(
        chosen.reduce(
          (sum, tier) => sum + chipCount(rows, filter, { tiers: [tier] }),
          0,
        ),
      ).toBe(rows.filter(row => passesFilter(row, filter)).length);
    }),
  );
});

test('progress counts a reopened row as still to work', () => {
  const rows = rank(
    facts('Open'),
    facts('Done', { mark: mark() }),
    facts('Reopened', { mark: mark(), leads: [lead(1)] }),
  );
  expect(progressOf(rows)).toEqual({ toWork: 2, done: 1 });
});

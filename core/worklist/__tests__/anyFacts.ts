import fc from 'fast-check';
import { CREDIT_TIERS, OUTLOOKS } from '../../terms';
import { appointment, facts, lead, mark, trade } from './sampleFacts';

fc.configureGlobal({ seed: 20270106 });

// Round amounts make ties; any cents test the arithmetic.
const anyAmount = fc.option(
  fc.oneof(
    fc.constantFrom(0, 5000, 10_000, 20_000),
    fc.nat(4_000_000).map(cents => cents / 100),
  ),
);

export const anyFacts = fc
  .record({
    customerId: fc.uuid(),
    name: fc.constantFrom('Ann', 'ann', 'Bob'),
    assignedUserId: fc.constantFrom('sam', 'luis', null),
    creditTier: fc.constantFrom(...CREDIT_TIERS),
    approvalOutlook: fc.constantFrom(...OUTLOOKS),
    trade: fc.option(
      fc.tuple(anyAmount, anyAmount).map(amounts => trade(...amounts)),
    ),
    appointments: fc
      .subarray(['09:00', '10:10', '10:45', '14:00'], { maxLength: 2 })
      .map(clocks => clocks.map(clock => appointment(clock))),
    leads: fc
      .tuple(
        fc.subarray([0, 12, 60, 1439, 1440, 9000], { maxLength: 2 }),
        fc.constantFrom('new', 'worked'),
      )
      .map(([ages, status]) => ages.map(age => lead(age, status))),
    followUp: fc.constantFrom(
      null,
      ...['05', '06', '09'].map(day => ({ date: `2027-01-${day}`, note: '' })),
    ),
    marked: fc.boolean(),
  })
  .map(({ marked, ...rest }) => {
    const appointmentIds = rest.appointments.map(({ id }) => id);
    return facts(rest.name, {
      ...rest,
      mark: marked ? { ...mark(), appointmentIds } : null,
    });
  });

export const anyList = fc.uniqueArray(anyFacts, {
  selector: each => each.customerId,
  maxLength: 20,
});

import AsyncStorage from '@react-native-async-storage/async-storage';
import {
  fireEvent,
  screen,
  waitFor,
  within,
} from '@testing-library/react-native';
import * as rowChoices from '../../components/worklist/rowChoices';
import { onSocketEvent } from '../../services/live/socket';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

async function storeWithLead() {
  const store = await newStore();
  await store.addCustomer({
    approvalOutlook: 'likely',
    creditTier: 'B',
    trade: { valuation: 18_400, payoff: 12_000 },
    leads: [{}],
  });
  return store;
}

/** Resolves once the list is live, so that no test ends on a half-open socket. */
async function openToday(person) {
  const heard = jest.fn();
  const stop = onSocketEvent(heard);
  await openApp(person);
  await waitFor(() =>
    expect(heard).toHaveBeenCalledWith({ type: 'connected' }),
  );
  stop();
}

const findRow = () => screen.findByTestId('worklist-open');
const actionsOf = row =>
  row.props.accessibilityActions.map(({ label }) => label);
const act = (row, actionName) =>
  fireEvent(row, 'accessibilityAction', { nativeEvent: { actionName } });

test('a row gives its score, equity, outlook and reason, and the score explains itself', async () => {
  await openToday((await storeWithLead()).rep);
  const row = within(await findRow());
  for (const words of [
    'Dana Whitfield',
    '+$6,400',
    'Likely',
    'Tier B',
    /^Likely approval · New lead/,
  ]) {
    expect(row.getByText(words)).toBeOnTheScreen();
  }
  fireEvent.press(screen.getByRole('button', { name: /^68 Score/ }));
  expect(await screen.findByText('67.8')).toBeOnTheScreen();
  expect(screen.getByText('$18,400 value − $12,000 payoff')).toBeOnTheScreen();
});

test('a screen reader can mark a row Done and undo it', async () => {
  const { rep } = await storeWithLead();
  const doneOnServer = async () =>
    (await rep.api.get('/worklist')).data.items[0].done;
  await openToday(rep);
  expect(actionsOf(await findRow())).toEqual(['Text', 'Done']);

  act(await findRow(), 'done');
  await screen.findByLabelText('0 to work, 1 done');
  await waitFor(async () => expect(await doneOnServer()).not.toBeNull());
  expect(actionsOf(await findRow())).toEqual(['Text', 'Undo']);

  act(await findRow(), 'undo');
  await screen.findByLabelText('1 to work, 0 done');
  await waitFor(async () => expect(await doneOnServer()).toBeNull());
});

test('a refetch draws again only the row that changed', async () => {
  const store = await newStore();
  const appointments = [{ startsAt: '2027-01-06T23:00:00.000Z' }];
  await store.addCustomer({ name: 'Dana Whitfield', appointments });
  const tom = await store.addCustomer({ name: 'Tom Kowalski', appointments });
  await openToday(store.rep);
  await screen.findByText('Tom Kowalski');

  // Each card asks for its choices when it renders.
  const cardRenders = jest.spyOn(rowChoices, 'rowChoicesOf');
  await store.manager.api.patch(`/customers/${tom.id}`, {
    approvalOutlook: 'unlikely',
  });
  await screen.findByText('Unlikely');
  const drawn = new Set(cardRenders.mock.calls.map(([row]) => row.name));
  cardRenders.mockRestore();
  expect([...drawn]).toEqual(['Tom Kowalski']);
});

test('an administrator is offered no Done on a colleague’s row', async () => {
  await openToday((await storeWithLead()).admin);
  expect(actionsOf(await findRow())).toEqual(['Text']);
});

test('a Done that the phone cannot store says so, and the row stays open', async () => {
  await openToday((await storeWithLead()).rep);
  const row = await findRow();
  const setItem = jest.mocked(AsyncStorage.setItem);
  const store = setItem.getMockImplementation();
  setItem.mockImplementation((key, value) =>
    key.includes('/outbox/')
      ? Promise.reject(new Error('Disk full'))
      : store(key, value),
  );
  try {
    act(row, 'done');
    await screen.findByText('Could not save that on this device. Try again.');
    expect(screen.getByLabelText('1 to work, 0 done')).toBeOnTheScreen();
  } finally {
    setItem.mockImplementation(store);
  }
});

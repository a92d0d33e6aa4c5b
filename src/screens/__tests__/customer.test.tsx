import { fireEvent, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

const press = async name =>
  fireEvent.press(await screen.findByRole('button', { name }));
const type = async (label, text) =>
  fireEvent.changeText(await screen.findByLabelText(label), text);

test('the number dials, and a corrected payoff changes the equity', async () => {
  const store = await newStore();
  const { id } = await store.addCustomer({
    phone: '+14155550132',
    trade: { valuation: 21400, payoff: 12200 },
  });
  await openApp(store.rep, `customers/${id}`);
  await screen.findByText('+$9,200');

  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValueOnce(true);
  await press(/\(415\) 555-0132/);
  expect(openURL).toHaveBeenLastCalledWith('tel:+14155550132');

  await press('Edit');
  await type('Payoff ($)', '23,400');
  await press('Save');
  await screen.findByText('−$2,000');
});

test("a new lead's errors show beside their fields, then it opens the customer", async () => {
  const { rep } = await newStore();
  await openApp(rep, 'lead');
  await type('First name', 'Omar');
  await type('Mobile', '555');
  await press('Walk-in');
  await press('Save');
  await screen.findByText(/Enter a mobile number/);

  await type('Mobile', '415 555 0132');
  await press('Save');
  await screen.findByRole('button', { name: /\(415\) 555-0132/ });
  expect((await rep.api.get('/leads')).data.items).toMatchObject([
    { customerName: 'Omar', source: 'Walk-in' },
  ]);
});

test("Call and Email in Search open the phone's own apps, or say that there is none", async () => {
  const store = await newStore();
  await store.addCustomer({ name: 'Lee Adams', phone: '+14155550132' });
  await store.addCustomer({
    name: 'Lee Roy',
    phone: null,
    email: 'lee?cc=x&y@example.com',
  });
  await openApp(store.rep, 'search');
  await type('Name, number or email', 'lee');

  const openURL = jest.spyOn(Linking, 'openURL');
  openURL.mockResolvedValueOnce(true);
  await press('Call Lee Adams');
  expect(openURL).toHaveBeenLastCalledWith('tel:+14155550132');

  openURL.mockRejectedValueOnce(
    new Error('No Activity found to handle Intent'),
  );
  await press('Email Lee Roy');
  expect(openURL).toHaveBeenLastCalledWith(
    'mailto:lee%3Fcc%3Dx%26y@example.com',
  );
  await screen.findByText('This device has no app for that.');
});

const dana = {
  kind: 'text',
  customerId: 'c1',
  title: 'Dana',
  body: 'Is <b>it</b> A&B?',
};
const tapOn = (customerId, kind?) => ({
  notification: { data: { customerId, kind } },
});
const settle = () => new Promise(resolve => setImmediate(resolve));

function launch(os, launchedBy = null) {
  jest.resetModules();
  require('react-native').Platform.OS = os;
  const { default: notifee, EventType } = require('@notifee/react-native');
  notifee.getInitialNotification.mockResolvedValue(launchedBy);
  return { notifee, EventType, ...require('../alerts') };
}

test.each([
  ['ios', dana.body],
  ['android', 'Is &#60;b&#62;it&#60;/b&#62; A&#38;B?'],
])("on %s a customer's alert shows their words as text", async (os, body) => {
  const { notifee, showAlert } = launch(os);
  showAlert(dana);
  await settle();
  expect(notifee.displayNotification).toHaveBeenCalledWith(
    expect.objectContaining({ id: 'c1', title: 'Dana', body }),
  );
});

test('a clear comes after the alert that it removes, even a failed one', async () => {
  const { notifee, showAlert, clearAlert } = launch('android');
  notifee.displayNotification.mockRejectedValueOnce(new Error('Blocked'));
  showAlert(dana);
  clearAlert('c1');
  await settle();
  expect(notifee.cancelNotification).toHaveBeenCalledWith('c1');
  expect(
    notifee.cancelNotification.mock.invocationCallOrder[0],
  ).toBeGreaterThan(notifee.displayNotification.mock.invocationCallOrder[0]);
});

test.each(['onForegroundEvent', 'onBackgroundEvent'])(
  'a tap through %s gives the customer, and a dismissal does not',
  source => {
    const { notifee, EventType, onAlertTap } = launch('ios');
    const [send] = notifee[source].mock.lastCall;
    const open = jest.fn();
    onAlertTap(open);
    send({ type: EventType.DISMISSED, detail: tapOn('c1') });
    send({ type: EventType.PRESS, detail: tapOn('c2', 'lead') });
    expect(open.mock.calls).toEqual([[{ customerId: 'c2', kind: 'lead' }]]);
  },
);

test('the tap that launched the app waits for a listener, and is given once', async () => {
  const { onAlertTap } = launch('android', tapOn('c1'));
  await settle();
  const open = jest.fn();
  onAlertTap(open)();
  onAlertTap(open);
  expect(open.mock.calls).toEqual([[{ customerId: 'c1', kind: 'text' }]]);
});

test("signing out keeps one user's tap from the next", async () => {
  const { notifee, onAlertTap, clearAllAlerts } = launch(
    'android',
    tapOn('c1'),
  );
  await settle();
  clearAllAlerts();
  const open = jest.fn();
  onAlertTap(open);
  await settle();
  expect(open).not.toHaveBeenCalled();
  expect(notifee.cancelAllNotifications).toHaveBeenCalled();
});

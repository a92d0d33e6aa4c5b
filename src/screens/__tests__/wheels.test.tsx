import { act, fireEvent, screen } from '@testing-library/react-native';
import { DeviceEventEmitter } from 'react-native';
import { openApp } from '../../testing/app';
import { newStore } from '../../testing/server';

let mockSystem;

// The library's own JavaScript runs, down to its native view.
jest.mock('react-native-date-picker', () => {
  const { NativeModules, Platform } = require('react-native');
  NativeModules.RNDatePicker = { addListener() {}, removeListeners() {} };
  const picker = jest.spyOn(Platform, 'select');
  picker.mockReturnValueOnce(() => props => {
    const {
      DatePickerIOS,
    } = require('react-native-date-picker/src/DatePickerIOS');
    const {
      DatePickerAndroid,
    } = require('react-native-date-picker/src/DatePickerAndroid');
    const Picker = mockSystem === 'ios' ? DatePickerIOS : DatePickerAndroid;
    return <Picker {...props} />;
  });
  const library = jest.requireActual('react-native-date-picker');
  picker.mockRestore();
  return library;
});

async function press(name) {
  fireEvent.press(await screen.findByRole('button', { name }));
}

/** Turns the wheels, with the event that each system's native view sends. */
function turn(wheels, time) {
  const date = new Date(time);
  if (mockSystem === 'ios') {
    fireEvent(wheels, 'change', { nativeEvent: { timestamp: date.getTime() } });
  } else {
    const event = { id: wheels.props.id, date: date.toISOString() };
    act(() => DeviceEventEmitter.emit('dateChange', event));
  }
}

test.each(['ios', 'android'])(
  'on %s the wheels show and return the store’s clock and date',
  async system => {
    mockSystem = system;
    const { admin } = await newStore({ timezone: 'America/Los_Angeles' });
    await openApp(admin, 'store-hours');
    await press('Monday opens: 9:00 AM');
    const wheels = screen.getByLabelText('Monday opens');
    expect(wheels.props).toMatchObject({
      timeZoneOffsetInMinutes: '-480',
      date: '2027-01-06T17:00:00.000Z',
    });
    turn(wheels, '2027-01-06T17:30-08:00');
    await press('Set');

    await press('Monday closes: 7:00 PM');
    turn(screen.getByLabelText('Monday closes'), '2027-01-06T00:00-08:00');
    await press('Set');

    await press('Add a closed date');
    turn(screen.getByLabelText('Closed date'), '2027-07-04T23:30-08:00');
    await press('Set');
    await press('Save');

    await screen.findByText('Store hours saved');
    expect((await admin.api.get('/store-hours')).data).toMatchObject({
      hours: { 1: { open: '17:30', close: '24:00' } },
      closedDates: ['2027-07-04'],
    });
  },
);

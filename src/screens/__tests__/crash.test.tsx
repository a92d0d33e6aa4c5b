import { fireEvent, screen } from '@testing-library/react-native';
import { reportError } from '../../services/device/crashReports';
import { openApp, openLink } from '../../testing/app';
import { newStore } from '../../testing/server';

jest.mock('../../services/device/crashReports');
jest.mock('../SnippetsScreen', () => ({
  SnippetsScreen() {
    throw new RangeError('A broken screen');
  },
}));

test('a screen that crashes is reported, and Reopen leaves its link behind', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  await openApp((await newStore()).rep);
  await openLink('snippets');

  await screen.findByText('Something went wrong');
  expect(reportError).toHaveBeenCalledTimes(1);
  expect(reportError).toHaveBeenCalledWith(expect.any(RangeError));

  fireEvent.press(screen.getByRole('button', { name: 'Reopen' }));
  expect(await screen.findByRole('tab', { name: 'Today' })).toBeSelected();
  await screen.findByText('Nothing scheduled for this day');
});

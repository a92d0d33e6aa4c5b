import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { BackHandler, DeviceEventEmitter, Platform } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { raiseToast } from '../../services/prompts/toast';
import { openApp, openLink } from '../../testing/app';
import { newStore } from '../../testing/server';

// Android's own modules, which the preset swaps for iOS's.
jest.mock('react-native/Libraries/Utilities/BackHandler', () =>
  jest.requireActual('react-native/Libraries/Utilities/BackHandler.android'),
);
jest.mock('../../components/common/overlays/Overlay', () =>
  jest.requireActual('../../components/common/overlays/Overlay.tsx'),
);

const INSETS = { top: 47, bottom: 34, left: 0, right: 0 };
const { OS } = Platform;

beforeEach(() => jest.mocked(useSafeAreaInsets).mockReturnValue(INSETS));
afterEach(() => Object.assign(Platform, { OS }));

const press = async name =>
  fireEvent.press(await screen.findByRole('button', { name }));

const emit = (event, height = 0) =>
  act(() => {
    DeviceEventEmitter.emit(event, { duration: 0, endCoordinates: { height } });
  });

/** What the views around something add up to, for one style. */
function total(node, style) {
  const own = [node.props.style].flat(9).findLast(each => each?.[style]);
  const here = typeof node.type === 'string' ? own?.[style] ?? 0 : 0;
  return here + (node.parent ? total(node.parent, style) : 0);
}

const sheets = () => screen.UNSAFE_queryAllByProps({ transparent: true });

test.each([
  ['ios', 'Will', 336],
  ['android', 'Did', 336 - INSETS.bottom],
])(
  'on %s, Save clears the home bar, then the keyboard',
  async (os, when, reported) => {
    Object.assign(Platform, { OS: os });
    await openApp((await newStore()).rep, 'lead');
    const save = await screen.findByRole('button', { name: 'Save' });
    expect(total(save, 'paddingBottom')).toBe(INSETS.bottom);
    emit(`keyboard${when}Show`, reported);
    expect(total(save, 'paddingBottom')).toBe(336 + 12);
    emit(`keyboard${when}Hide`);
    expect(total(save, 'paddingBottom')).toBe(INSETS.bottom);
  },
);

test('a composer that opens under the keyboard clears it, as does a toast', async () => {
  const store = await newStore();
  const { id } = await store.addCustomer();
  await openApp(store.rep);
  emit('keyboardWillShow', 336);
  await openLink(`conversations/${id}`);
  const send = await screen.findByRole('button', { name: 'Send' });
  expect(total(send, 'paddingBottom')).toBe(336 + 12);

  act(() => raiseToast({ message: 'Not saved' }));
  expect(total(screen.getByText('Not saved'), 'top')).toBe(INSETS.top + 6);
});

test('a sheet clears the keyboard, shows the toast and waits out a link', async () => {
  const store = await newStore();
  const { id } = await store.addCustomer();
  await openApp(store.rep, `customers/${id}`);
  await press('Add note');
  emit('keyboardWillShow', 336);
  fireEvent.changeText(screen.getByLabelText('Note'), 'Wants blue');
  const save = screen.getByRole('button', { name: 'Save' });
  const behind = total(sheets()[0], 'paddingBottom');
  expect(total(save, 'paddingBottom') - behind).toBe(336 + 16);

  act(() => raiseToast({ message: 'Not saved' }));
  expect(screen.getAllByText('Not saved')).toHaveLength(1);
  within(sheets()[0]).getByText('Not saved');

  await openLink('snippets');
  await screen.findByRole('button', { name: 'New snippet' });
  expect(sheets()).toEqual([]);
  await press('Back');
  expect(await screen.findByLabelText('Note')).toHaveDisplayValue('Wants blue');
});

test("Android's back button asks before dropping a form, and closes the question", async () => {
  const exit = jest.spyOn(BackHandler, 'exitApp');
  await openApp((await newStore()).rep, 'lead');
  fireEvent.changeText(await screen.findByLabelText('First name'), 'Omar');
  emit('hardwareBackPress');
  await screen.findByText('Discard your changes?');
  fireEvent(sheets()[0], 'requestClose');
  expect(screen.queryByText('Discard your changes?')).toBeNull();
  expect(screen.getByLabelText('First name')).toHaveDisplayValue('Omar');

  emit('hardwareBackPress');
  await press('Discard');
  expect(await screen.findByRole('tab', { name: 'Today' })).toBeSelected();
  expect(exit).not.toHaveBeenCalled();
});

import { execFileSync } from 'child_process';
import { waitFor } from '@testing-library/react-native';
import { AxiosError } from 'axios';
import { NativeModules } from 'react-native';

// The real SDK, down to the native module. It ships only as ES modules, so
// esbuild turns it into one file that Jest can run.
jest.mock('@sentry/react-native', () => mockRealSdk());
function mockRealSdk() {
  const code = execFileSync(
    'node_modules/.bin/esbuild',
    [
      'node_modules/@sentry/react-native/dist/js/index.js',
      '--bundle',
      '--format=cjs',
      '--log-level=error',
      ...['react', 'react-native', 'promise', 'expo*'].map(
        name => `--external:${name}`,
      ),
    ],
    { encoding: 'utf8', maxBuffer: 1e8 },
  );
  const sdk = { exports: {} };
  // eslint-disable-next-line no-new-func
  new Function('module', 'require', code)(sdk, require);
  return sdk.exports;
}

const native = {
  initNativeSdk: jest.fn(async () => true),
  closeNativeSdk: jest.fn(async () => {}),
  captureEnvelope: jest.fn(async () => true),
  setUser: jest.fn(),
  setTag: jest.fn(),
  setExtra: jest.fn(),
  addBreadcrumb: jest.fn(),
};
const DSN = 'https://key@sentry.invalid/1';
const PRIVATE = /Dana|Whitfield|5550117|Sienna|unlikely|secret-token/i;
const APP_FRAME = '    at sendText (address at index.android.bundle:1:4242)';

let reports;
let sdk;
let onUncaught;

beforeAll(() => {
  NativeModules.RNSentry = native;
  global.ErrorUtils = {
    getGlobalHandler: () => () => {},
    setGlobalHandler: handler => (onUncaught = handler),
  };
  global.HermesInternal = {
    hasPromise: () => true,
    enablePromiseRejectionTracker: () => {},
  };
  reports = require('../crashReports');
  sdk = require('@sentry/react-native');
});

beforeEach(() => {
  native.captureEnvelope.mockClear();
  reports.identifyInCrashReports({ userId: 'user-1', dealershipId: 'store-1' });
  reports.startCrashReports(DSN);
});

async function sentEnvelope() {
  await waitFor(() => expect(native.captureEnvelope).toHaveBeenCalled());
  const [base64] = native.captureEnvelope.mock.lastCall;
  const text = Buffer.from(base64, 'base64').toString();
  return { text, event: JSON.parse(text.split('\n')[2]) };
}

function errorInConversation() {
  const body = 'Dana, the Sienna is at\nhttps://cars.example/Sienna.js:1:2';
  const error = new AxiosError(
    `No text to Dana Whitfield at +13125550117: ${body}`,
    'ERR_BAD_REQUEST',
    {
      url: '/customers?q=Whitfield',
      headers: { Authorization: 'Bearer secret-token' },
      data: JSON.stringify({ body }),
    },
    {},
    { status: 422, data: { approvalOutlook: 'unlikely' } },
  );
  error.cause = new Error('Dana opted out');
  error.stack = `AxiosError: ${error.message}\n${APP_FRAME}`;
  return error;
}

test('an error in a conversation is sent with ids and a stack, and nothing else', async () => {
  sdk.addBreadcrumb({ message: 'Opened Dana Whitfield' });
  sdk.getCurrentScope().setExtra('draft', 'Hi Dana');
  reports.reportError(errorInConversation());

  const { text, event } = await sentEnvelope();
  expect(text).not.toMatch(PRIVATE);
  expect(event.user).toEqual({ id: 'user-1' });
  expect(event.tags).toEqual({ dealershipId: 'store-1' });
  expect(event.release).toBe('unknown@unknown+unknown');
  expect(event.sdk.settings.infer_ip).toBe('never');
  expect(event.exception.values).toEqual([
    {
      type: 'AxiosError',
      mechanism: { type: 'generic', handled: true },
      stacktrace: {
        frames: [
          {
            filename: 'app:///index.android.bundle',
            function: 'sendText',
            lineno: 1,
            colno: 4243,
            in_app: true,
          },
        ],
      },
    },
  ]);
});

test('an uncaught error is reported as a crash, as bare', async () => {
  await onUncaught(errorInConversation(), true);

  const { text, event } = await sentEnvelope();
  expect(text).not.toMatch(PRIVATE);
  expect(event.level).toBe('fatal');
  expect(native.captureEnvelope.mock.lastCall[1].hardCrashed).toBe(true);
});

test.each([
  ['a string', 'Dana Whitfield'],
  ['a record', { Dana: '+13125550117', message: 'Sienna' }],
  ['a renamed error', Object.assign(new Error(), { name: 'Dana Whitfield' })],
])('throwing %s gives nothing away', async (_what, thrown) => {
  reports.reportError(thrown);
  expect((await sentEnvelope()).text).not.toMatch(PRIVATE);
});

test('the native SDK is told to keep no breadcrumbs or pictures', () => {
  const [options] = native.initNativeSdk.mock.lastCall;
  expect(options).toMatchObject({ maxBreadcrumbs: 0, sendDefaultPii: false });
  expect(options.attachScreenshot).toBeFalsy();
  expect(options.attachViewHierarchy).toBeFalsy();
});

test('after sign-out a report names nobody', async () => {
  reports.identifyInCrashReports(null);
  reports.reportError(new Error());
  expect((await sentEnvelope()).text).not.toMatch(/user-1|store-1/);
});

test('a report that cannot be sent does not stop the next', async () => {
  native.captureEnvelope.mockRejectedValueOnce(new Error('Unreachable'));
  reports.reportError(new Error());
  await sentEnvelope();
  native.captureEnvelope.mockClear();

  reports.reportError(new TypeError());
  const { event } = await sentEnvelope();
  expect(event.exception.values[0].type).toBe('TypeError');
});

test('without a DSN nothing is sent', async () => {
  reports.startCrashReports(null);
  await waitFor(() => expect(native.closeNativeSdk).toHaveBeenCalled());
  reports.reportError(new Error());
  await onUncaught(new Error(), true);
  await sdk.flush();
  expect(native.captureEnvelope).not.toHaveBeenCalled();
});

import notifee, { AndroidImportance, EventType } from '@notifee/react-native';
import type { Event, Notification } from '@notifee/react-native';
import { Platform } from 'react-native';
import { alertStrings } from '../../constants/strings/alerts';
import type { AlertTap, CustomerAlert } from '../../types/alerts';
import { reportError } from './crashReports';

let tapListener: ((tap: AlertTap) => void) | null = null;
/** A tap that came before any screen could open. */
let waitingTap: AlertTap | null = null;

function deliverTap(notification?: Notification): void {
  const { customerId, kind } = notification?.data ?? {};
  if (typeof customerId !== 'string') {
    return;
  }
  const tap: AlertTap = { customerId, kind: kind === 'lead' ? 'lead' : 'text' };
  if (tapListener) {
    tapListener(tap);
  } else {
    waitingTap = tap;
  }
}

async function handleEvent({ type, detail }: Event): Promise<void> {
  if (type === EventType.PRESS) {
    deliverTap(detail.notification);
  }
}

// Notifee drops events that nobody hears, so these do not wait for a screen.
notifee.onForegroundEvent(handleEvent);
notifee.onBackgroundEvent(handleEvent);
// iOS sends the tap that launched the app as an event; Android must be asked.
if (Platform.OS === 'android') {
  notifee
    .getInitialNotification()
    .then(launch => deliverTap(launch?.notification), reportError);
}

/** Android reads an alert's words as HTML. */
function asPlainText(text: string): string {
  return Platform.OS === 'android'
    ? text.replace(/[&<>]/g, sign => `&#${sign.charCodeAt(0)};`)
    : text;
}

async function display(alert: CustomerAlert): Promise<void> {
  const { kind, customerId, title, body } = alert;
  const channelId = await notifee.createChannel({
    id: `${kind}s`,
    name: alertStrings.channelNames[kind],
    importance: AndroidImportance.HIGH,
    sound: 'default',
  });
  await notifee.displayNotification({
    id: customerId,
    title: asPlainText(title),
    body: asPlainText(body),
    data: { kind, customerId },
    android: {
      channelId,
      smallIcon: 'ic_alert',
      pressAction: { id: 'default' },
    },
    ios: { sound: 'default' },
  });
}

let queue: Promise<void> = Promise.resolve();

/** Keeps a clear from overtaking the alert that it is meant to remove. */
function inOrder(step: () => Promise<void>): void {
  queue = queue.then(step).catch(reportError);
}

/** The system asks the user only if they have not answered before. */
export function askAlertPermission(): void {
  notifee.requestPermission().catch(reportError);
}

/** Takes the place of any alert that the customer already has. */
export function showAlert(alert: CustomerAlert): void {
  inOrder(() => display(alert));
}

export function clearAlert(customerId: string): void {
  inOrder(() => notifee.cancelNotification(customerId));
}

/** For sign-out: also forgets a tap that has not been acted on. */
export function clearAllAlerts(): void {
  waitingTap = null;
  inOrder(() => notifee.cancelAllNotifications());
}

/**
 * Sets the one listener for taps, and returns what removes it. A tap that came
 * earlier, such as the one that launched the app, is delivered at once.
 */
export function onAlertTap(listener: (tap: AlertTap) => void): () => void {
  const earlier = waitingTap;
  tapListener = listener;
  waitingTap = null;
  if (earlier) {
    listener(earlier);
  }
  return () => {
    tapListener = null;
  };
}

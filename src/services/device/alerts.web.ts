import type { TextAlert } from '../../types/device';

const shown = new Map<string, Notification>();
let tapListener: ((customerId: string) => void) | null = null;

function permission(): NotificationPermission {
  return 'Notification' in window ? Notification.permission : 'denied';
}

/** The browser asks the user only if they have not answered before. */
export function askAlertPermission(): void {
  if (permission() === 'default') {
    void Notification.requestPermission();
  }
}

/** Shows a customer's text, in place of any alert that they already have. */
export function showTextAlert({ customerId, name, body }: TextAlert): void {
  if (permission() !== 'granted') {
    return;
  }
  // An alert that merely replaced another would make no sound.
  clearTextAlert(customerId);
  try {
    // The tag keeps two open tabs from showing the same text twice.
    const alert = new Notification(name, { body, tag: customerId });
    alert.onclick = () => {
      window.focus();
      clearTextAlert(customerId);
      tapListener?.(customerId);
    };
    shown.set(customerId, alert);
  } catch {
    // Phones' browsers allow alerts only from a service worker.
  }
}

export function clearTextAlert(customerId: string): void {
  shown.get(customerId)?.close();
  shown.delete(customerId);
}

export function clearAllAlerts(): void {
  shown.forEach(alert => alert.close());
  shown.clear();
}

/** Sets the one listener for clicks, and returns what removes it. */
export function onAlertTap(listener: (customerId: string) => void): () => void {
  tapListener = listener;
  return () => {
    tapListener = null;
  };
}

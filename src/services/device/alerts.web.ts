import type { AlertTap, CustomerAlert } from '../../types/alerts';

const shown = new Map<string, Notification>();
let tapListener: ((tap: AlertTap) => void) | null = null;

function permission(): NotificationPermission {
  return 'Notification' in window ? Notification.permission : 'denied';
}

/** The browser asks the user only if they have not answered before. */
export function askAlertPermission(): void {
  if (permission() === 'default') {
    void Notification.requestPermission();
  }
}

/** Takes the place of any alert that the customer already has. */
export function showAlert({
  kind,
  customerId,
  title,
  body,
}: CustomerAlert): void {
  if (permission() !== 'granted') {
    return;
  }
  // An alert that merely replaced another would make no sound.
  clearAlert(customerId);
  try {
    // The tag keeps two open tabs from showing the same alert twice.
    const alert = new Notification(title, { body, tag: customerId });
    alert.onclick = () => {
      window.focus();
      clearAlert(customerId);
      tapListener?.({ kind, customerId });
    };
    shown.set(customerId, alert);
  } catch {
    // Phones' browsers allow alerts only from a service worker.
  }
}

export function clearAlert(customerId: string): void {
  shown.get(customerId)?.close();
  shown.delete(customerId);
}

export function clearAllAlerts(): void {
  shown.forEach(alert => alert.close());
  shown.clear();
}

/** Sets the one listener for clicks, and returns what removes it. */
export function onAlertTap(listener: (tap: AlertTap) => void): () => void {
  tapListener = listener;
  return () => {
    tapListener = null;
  };
}

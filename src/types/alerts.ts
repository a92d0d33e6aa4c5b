export interface AlertTap {
  kind: 'text' | 'lead';
  customerId: string;
}

/** An inbound text or a new lead, as the device's alert shows it. */
export interface CustomerAlert extends AlertTap {
  title: string;
  body: string;
}

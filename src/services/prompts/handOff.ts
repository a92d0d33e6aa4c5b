/** Hands a customer's number or email to the phone's own apps. */
import { Linking } from 'react-native';
import { customerStrings } from '../../constants/strings/customers';
import { raiseToast } from './toast';

function open(url: string): void {
  Linking.openURL(url).catch(() =>
    raiseToast({ tone: 'red', message: customerStrings.noApp }),
  );
}

export function callNumber(phone: string): void {
  open(`tel:${phone}`);
}

/** Escaped, since "?" or "&" in an address would add a recipient or a body. */
export function writeEmail(email: string): void {
  open(`mailto:${email.replace(/[^@]+/g, encodeURIComponent)}`);
}

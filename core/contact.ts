/** Tells a customer's real number or email from a filler that a form demanded. */
import { toE164 } from './phoneNumber';
import { isEmail, normaliseEmail } from './signIn';

/** Neither a North American area code nor an exchange starts with 0 or 1. */
const NORTH_AMERICAN = /^\+1[2-9]\d\d[2-9]\d{6}$/;
const ONE_DIGIT_REPEATED = /^\+1(\d)\1+$/;

/** The number as E.164, or null for a filler or anything else. */
export function realPhone(typed: string): string | null {
  const phone = toE164(typed);
  if (!phone?.startsWith('+1')) {
    return phone;
  }
  return NORTH_AMERICAN.test(phone) && !ONE_DIGIT_REPEATED.test(phone)
    ? phone
    : null;
}

const FILLER_MAILBOX =
  /^(no|none|na|null|nothing|no(e?mail|one|reply|tgiven|tprovided)|donotreply|unknown|declined|refused|wng|test|fake|x+)$/;

/** The address in lower case, or null for a filler or anything else. */
export function realEmail(typed: string): string | null {
  const email = normaliseEmail(typed);
  const mailbox = email.split('@')[0].replace(/[^a-z]/g, '');
  return isEmail(email) && !FILLER_MAILBOX.test(mailbox) ? email : null;
}

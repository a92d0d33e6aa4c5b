/** Tells a customer's real number or email from a filler that a form demanded. */
import { toE164 } from './phoneNumber';
import { isEmail, normaliseEmail } from './signIn';

const FILLER_NUMBERS = [
  // No North American area code or exchange starts with 0 or 1.
  /^\+1(\d{3})?[01]/,
  /(\d)\1{8}$/,
  /^\+1\d{3}(5555555|9999999|5551212)$/,
  /^\+1(2345678901|2345678910|9876543210|5555551234)$/,
];

/** The number as E.164, or null for a filler or anything else. */
export function realPhone(typed: string): string | null {
  const phone = toE164(typed);
  return phone && !FILLER_NUMBERS.some(filler => filler.test(phone))
    ? phone
    : null;
}

/** Ways to say that there is no email. A CRM may number them to keep them unique. */
const NO_EMAIL =
  /^(none|null|nothing|nobody|unknown|declined|refused|fake(e?mail)?|wng|wouldnotgive|donotreply|(doesnot|doesnt|donot|dont)have(one|e?mail)?|no(e?mail(address)?|one|name|reply|thanks)|(not|none)(given|provided|available))\d*$/;

/** With a number these may be somebody's: Ms Na is na88@, and No. 1 is no1@. */
const SHORT_FILLER = /^(no|na|n\/a|test|asdf|x+)$/;

const EXAMPLES = /^(a@a|a@b|abc@abc|abc@123|123@123|e?mail@e?mail)\.com$/;

/** The address in lower case, or null for a filler or anything else. */
export function realEmail(typed: string): string | null {
  const email = normaliseEmail(typed);
  if (!isEmail(email)) {
    return null;
  }
  const [mailbox, domain] = email.split('@');
  const name = mailbox.split('+')[0].replace(/[._-]/g, '');
  const site = domain.replace(/\.[^.]+$|-/g, '');
  const isFiller =
    EXAMPLES.test(email) ||
    SHORT_FILLER.test(name) ||
    NO_EMAIL.test(name) ||
    NO_EMAIL.test(site);
  return isFiller ? null : email;
}

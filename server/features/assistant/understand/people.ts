import { OUTCOMES, APPOINTMENT, FOLLOW_UP, PEOPLE } from './lists';
import type { Question, Setting } from './question';
import { takeKinds } from './vehicles';
import { takeWhen } from './when';
import type { Words } from './words';

/** What may come before an order. */
const OPENING =
  '^(?:(?:hey|ok|okay|yes|yeah|now|just|please|go ahead and|(?:can|could|would|do) you|help me|i (?:need|want) to) )*';

export function readSend(words: Words): Question | null {
  const bare = words.take(/send( (it|that|this))?( (off|out))?/) !== null;
  words.takeAll(/go ahead|looks good|draft|text|message/);
  return bare && words.rest().length === 0 && !words.has(/a|an|me/)
    ? { kind: 'send', unused: [] }
    : null;
}

export function readChange(words: Words): Question | null {
  return words.has(
    `${OPENING}(?:book|(?:re)?schedule (?!for|today|tomorrow)\\S+|cancel|delete|remove|add|create|(?:re)?assign|change|update|move|set|mark .*(?:done|worked|sold))`,
  )
    ? { kind: 'change', unused: [] }
    : null;
}

const REMINDER = /remind(er|ing)?|confirm(ing|ation)?/;
/** Where the addressee ends, and what to tell them begins. */
const LEAD_IN =
  'about|regarding|on the|that|(?:and |to )?(?:ask|say|tell)(?:ing)?(?: if)?|to see if|(?:and |to )let|letting';
/** These begin it too, but no draft says them, so they are reported as unused. */
const COURTESY = 'thanking|to thank|inviting|wishing|offering';
const SUBJECT = new RegExp(
  `^(.*?)(?: (?:(?:${LEAD_IN}) |(?=(?:${COURTESY}) ))(.*))?$`,
);

export function readDraft(words: Words, setting: Setting): Question | null {
  const ordered =
    words.has(/draft|compose/) ||
    words.has(
      `${OPENING}(?:write|text|message|send|shoot|remind(?! me)|reply to|follow ?up|check in|confirm|(?:make|create) (?:me )?a (?:text|message|reminder|follow ?up))`,
    );
  if (!ordered || words.has(/who|whos/)) {
    return null;
  }
  const reminder = words.takeAll(REMINDER).length > 0;
  const when = reminder ? takeWhen(words, setting.today) : { dates: [] };
  if (reminder) {
    words.takeAll(APPOINTMENT);
  }
  words.takeAll(
    /draft|compose|write|text|message|note|send|shoot|reply|follow(ing)? ?up|check(ing)? in|make|create|help|go ahead/,
  );
  // Only what follows "about" can be a vehicle: Sierra is a name too. Nobody
  // named there is the addressee.
  const [, head, subject = ''] = SUBJECT.exec(words.text) ?? [];
  words.text = subject;
  words.takeAll(/he|she/);
  const [about] = reminder ? [] : takeKinds(words, setting.makes);
  const unused = words.rest();
  words.text = head;
  return {
    kind: 'draft',
    purpose: reminder ? 'reminder' : 'followUp',
    ...{ when, about, unused, names: words.rest() },
  };
}

const TOPICS = {
  equity:
    /((positive|negative) )?equity( position)?|trade( in)?|payoff|pay off|owes?|worth|valu(e|ed|ation)|upside down|under ?water/,
  outlook:
    /outlook|(likely )?(to )?(get |be )?approv(al|ed)|credit|tier|financ(ed|ing)|qualify|chances|odds/,
  visit: new RegExp(
    `${OUTCOMES.no_show.source}|${OUTCOMES.showed.source}|last (appointment|appt|visit)`,
  ),
  followUp: new RegExp(`(next )?(${FOLLOW_UP.source})( due| date)?`),
  appointment: new RegExp(`(next )?(${APPOINTMENT.source})( next(?! week))?`),
  phone: /(phone|cell|mobile)( number)?|(?<!stock )number/,
  email: /e ?mail( address)?/,
  reply: /say|said|(last|latest) (text|message)/,
  trade: /driv(e|es|ing)|trading( in)?|miles|mileage/,
  interest:
    /interested( in)?|of interest|(looking|shopping) (at|for)|wants?( to buy)?$/,
  note: /((last|latest) )?notes?/,
};

/** Any words may be a name; only the store's records can tell. */
export function readCustomer(
  words: Words,
  { today }: Setting,
): Question | null {
  words.take(/^(who (is|s)|will(?= .*(approved|qualify|financed)))/);
  if (words.has(PEOPLE)) {
    return null;
  }
  const topics = words.takeEach(TOPICS);
  const when =
    topics.includes('appointment') || topics.includes('visit')
      ? takeWhen(words, today)
      : { dates: [] };
  words.takeAll(
    /open|info|details|record|time|check|car|truck|suv|vehicle|first|doing|story|he|she/,
  );
  return { kind: 'customer', topics, when, names: words.rest(), unused: [] };
}

import type { Question } from './question';
import type { Words } from './words';

/** In this order, since "waiting" is in the questions of all three. */
const AMONG = {
  unsent:
    /held|on hold|queued|unsent|(un)?delivered|fail(ed)?|bounced?|stuck|((didnt|did not) )?(go|went|gone) (out|through)|waiting to (send|be sent|go out)/,
  replied:
    /(am i|are we) (still )?waiting( to hear| on| for)?|(hasnt|havent|has not|didnt|did not|never) (replied|responded|reply|respond|heard|hear|(text|texted|written|write|gotten|get) (me |us )?back( to (me|us))?)(?! to(?! (me|us|my|our)\b))|(hasnt|has not) answered|(havent|didnt) (i|we) heard?/,
  waiting:
    /waiting|waited|unanswered|unread|inbox|pending (repl(y|ies)|texts?|messages?)|(needs?|owe) (a |an |my )?(repl(y|ies)|response|answer|text)|(reply|respond|get back) to|(text|write|get|got|wrote)( me| us)? back|(?<!who (have|had) (i|we) )texted|replied|responded|missed|(new|any) (texts|messages)|(havent|hasnt|not|didnt)( i| we| been)? (answer(ed)?|(replied|responded|gotten back) to)/,
};
const TEXT = /repl(y|ies)|responses?|answers?|texts?|messages?|conversations?/;

export function readWaiting(words: Words): Question | null {
  const mine = words.has(
    /my (\S+ )?(customers|people|texts)|mine|am i|(on|for|from|text|texted) me/,
  );
  const aboutTexts = words.has(TEXT);
  const among = words.takeFirst(AMONG);
  // A vehicle can be held or delivered too.
  if (!among || (among === 'unsent' && !aboutTexts)) {
    return null;
  }
  const unassigned = words.take(/unassigned/);
  words.takeAll(TEXT);
  words.takeAll(/hear|back|longest|oldest|yet|mine|check/);
  if (among === 'unsent') {
    words.takeAll(/send|sent|last|latest/);
  }
  const scope = unassigned ? 'unassigned' : mine ? 'mine' : 'store';
  return { kind: 'waiting', among, scope, unused: words.rest() };
}

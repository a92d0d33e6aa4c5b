import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { readOptOut } from '../optOut';

const STOP_KEYWORDS = [
  'STOP',
  'STOPALL',
  'STOP ALL',
  'QUIT',
  'END',
  'CANCEL',
  'UNSUBSCRIBE',
  'REVOKE',
  'REMOVE',
  'OPT OUT',
  'OPT-OUT',
  'OPTOUT',
];

const REQUESTS = [
  'please stop texting me',
  'take me off your list',
  'Stop please',
  'pls stop',
  'STOP STOP STOP',
  'stoppp',
  'S T O P',
  'I said stop!',
  'Not interested, stop',
  'We bought a Honda last week. Stop. Thanks',
  'Stop calling and texting me',
  'quit bothering me',
  'stop sending me these',
  'Stop all messages',
  'enough with the texts',
  'Don’t text me again',
  'dont ever contact me',
  'Do not call or text this number',
  'I asked you not to message me',
  "don't send me any more texts",
  "I don't want any more messages",
  'I no longer wish to be contacted',
  "I don't want to hear from you",
  'no more texts',
  'Please remove my number',
  'remove me',
  'Take us off of your mailing list please',
  'lose my number',
  'unsubscribe me please',
  'How do I opt out?',
  'I want to opt out of these texts',
  'I withdraw my consent',
  'put me on your do not call list',
  'Leave me alone',
  'Dejen de escribirme',
  'No más mensajes',
];

const ORDINARY = [
  '',
  '👍',
  'Can I stop by at 5?',
  "I'll stop in tomorrow",
  'I need to make one stop first',
  "I can't stop thinking about that truck",
  "It won't stop making that noise",
  'Does it have auto start stop?',
  'When I get to the bus stop text me',
  'I need to cancel my appointment',
  'Cancel that, 3 works',
  'End of the month is better',
  'I quit my job so I need a lower payment',
  'Can you remove the dealer decal?',
  'Can you remove me from the loan?',
  'Can I opt out of the warranty?',
  'Could you take $500 off the list price?',
  'Take me off the 3 pm slot',
  "Don't forget to text me the VIN",
  "I don't text and drive",
  "No I don't. Text me tomorrow",
  "I don't want the extended warranty",
  'No more than $400 a month',
  'Text me when it is ready',
  'Does it have remote start?',
  "It won't start",
  'STOP 2',
  'стоп end',
  'Christopher',
  'Yes',
];

describe('readOptOut', () => {
  it.each(REQUESTS)('pauses on %j', body => {
    expect(readOptOut(body)).toBe('request');
  });

  it.each(ORDINARY)('lets %j pass', body => {
    expect(readOptOut(body)).toBe('none');
  });

  const padding = fc.string({
    unit: fc.constantFrom(...' \n\t.,!?"\'*-“”…\u00a0\u200b🛑'),
  });
  const typed = (words: string[]) =>
    fc
      .tuple(padding, fc.mixedCase(fc.constantFrom(...words)), padding)
      .map(pieces => pieces.join(''));

  it.each([
    ['stop', STOP_KEYWORDS],
    ['start', ['START', 'UNSTOP']],
    ['request', REQUESTS],
    ['wrongNumber', ['You have the wrong number']],
    ['none', ORDINARY],
  ])('reads %s in any letter case and punctuation', (meaning, words) => {
    fc.assert(
      fc.property(typed(words), body => readOptOut(body) === meaning),
      { seed: 1, numRuns: 500 },
    );
  });

  it('takes no keyword from a text that says more', () => {
    fc.assert(
      fc.property(
        typed([...STOP_KEYWORDS, 'START']),
        fc.stringMatching(/^[b-z0-9]{1,12}$/),
        (keyword, more) =>
          ['none', 'request'].includes(readOptOut(`${keyword} ${more}`)),
      ),
      { seed: 1 },
    );
  });
});

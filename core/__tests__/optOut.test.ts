import { omit } from 'es-toolkit';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { readOptOut } from '../optOut';
import { ENGLISH } from '../optOut/english';
import { kindsIn } from '../optOut/kinds';
import { testFor } from '../optOut/patterns';
import { phrasesIn } from '../optOut/phrases';
import * as rules from '../optOut/rules';
import { SPANISH } from '../optOut/spanish';
import cases from './optOut/cases.json';
import heldOut from './optOut/heldOut.json';
import texts from './optOut/texts.json';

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
  'Stop, thanks',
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

  describe.each(Object.entries(rules))('%s', (_name, { signs, excuses }) => {
    it.each(Object.entries(signs))('has a sign for %j', (body, sign) => {
      expect(testFor({ signs: { sign }, excuses })(kindsIn(body))).toBe(true);
    });

    it.each(Object.keys(excuses))('needs its excuse for %j', body => {
      const without = Object.values(rules).map(rule =>
        testFor({ ...rule, excuses: omit(rule.excuses, [body]) }),
      );
      expect(readOptOut(body)).toBe('none');
      expect(without.some(fits => fits(kindsIn(body)))).toBe(true);
    });
  });

  it('lets no innocent sentence excuse a request beside it', () => {
    fc.assert(
      fc.property(
        fc.constantFrom(...cases.ordinary, ...texts.everyday),
        fc.constantFrom(
          'Stop texting me',
          'Unsubscribe me',
          "Don't contact me again",
          'Take me off your list',
          'Leave me alone',
          'No me escriban más',
        ),
        (innocent, request) =>
          [`${innocent}. ${request}`, `${request}. ${innocent}`].every(
            body => readOptOut(body) !== 'none',
          ),
      ),
      { seed: 1, numRuns: 2000 },
    );
  });

  it('takes an unknown word for the customer’s own way of refusing', () => {
    fc.assert(
      fc.property(
        fc.stringMatching(/^zq[bdfk]{1,2}[aou]v$/),
        fc.constantFrom(
          'stop X',
          'X my number',
          "don't X me again",
          'wrong X',
          'no X X X texts',
        ),
        (word, frame) => readOptOut(frame.replaceAll('X', word)) !== 'none',
      ),
      { seed: 1 },
    );
  });

  it('gives no phrase two kinds', () => {
    const kinds = new Map();
    for (const [kind, list] of [ENGLISH, SPANISH].flatMap(Object.entries)) {
      for (const phrase of phrasesIn(list)) {
        expect(kinds.get(phrase) ?? kind, phrase).toBe(kind);
        kinds.set(phrase, kind);
      }
    }
  });

  it('reads a stop sign as a request', () => {
    expect(['🛑', 'STOP 🛑'].map(readOptOut)).toEqual(['request', 'stop']);
  });

  it('is not misled by one slip in a key word', () => {
    const slips = [
      (word, at) => word.slice(0, at) + word.slice(at + 1),
      (word, at) => word.slice(0, at) + word[at] + word.slice(at),
      (word, at) =>
        word.slice(0, at - 1) + word[at] + word[at - 1] + word.slice(at + 1),
    ];
    fc.assert(
      fc.property(
        fc.constantFrom(
          ['please ', 'unsubscribe', ' me'],
          ['quit ', 'texting', ' me'],
          ['no more ', 'messages', ''],
          ['', 'remove', ' my number'],
          ['no quiero ', 'mensajes', ''],
        ),
        fc.constantFrom(...slips),
        fc.nat(),
        ([before, word, after], slip, at) =>
          readOptOut(
            before + slip(word, 1 + (at % (word.length - 1))) + after,
          ) === 'request',
      ),
      { seed: 1, numRuns: 500 },
    );
  });

  it('reads any text at all', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary', maxLength: 200 }), body => {
        expect(readOptOut(`${body}\n. Do not text me again.`)).toBe('request');
      }),
      { seed: 1 },
    );
  });

  const padding = fc.string({
    unit: fc.constantFrom(...' \n\t.,!?"\'*-“”…\u00a0\u200b🚗'),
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

/**
 * The texts are made up and model-labelled, and the rules were tuned on them.
 * A missed request is unlawful and a false pause costs a tap, so 1 near miss in 20 may pause.
 */
describe('on many texts', () => {
  const pauses = (body: string) => readOptOut(body) !== 'none';
  const share = (bodies: string[], test = pauses) =>
    bodies.filter(test).length / bodies.length;

  it('gets every worked case right', () => {
    expect(cases.stop.filter(body => !pauses(body))).toEqual([]);
    expect(cases.ordinary.filter(pauses)).toEqual([]);
  });

  it.each([
    ['as written', body => body],
    ['in capitals', body => body.toUpperCase()],
    ['signed', body => `${body}\nThanks, Denise`],
    ['with a name run on', body => `${body.replace(/[.!?]+$/, '')} Ray`],
    ['unpunctuated', body => body.toLowerCase().replace(/[.,!?']/g, '')],
  ])('pauses on requests and little else, %s', (_name, retype) => {
    expect(share(texts.requests.map(retype))).toBeGreaterThan(0.97);
    expect(share(texts.nearMisses.map(retype))).toBeLessThan(0.05);
    expect(share(texts.everyday.map(retype))).toBeLessThan(0.01);
  });

  it('tells a wrong number from other requests', () => {
    const isWrongNumber = body => readOptOut(body) === 'wrongNumber';
    expect(share(texts.wrongNumbers, isWrongNumber)).toBeGreaterThan(0.97);
    expect(texts.requests.filter(isWrongNumber)).toEqual([]);
  });
});

it('the held-out texts are read at the rates that the manual promises', () => {
  const pausedOf = list =>
    list.filter(body => readOptOut(body) !== 'none').length / list.length;
  expect(pausedOf(heldOut.requests)).toBeGreaterThanOrEqual(0.95);
  expect(pausedOf(heldOut.nearMisses)).toBeLessThanOrEqual(0.05);
  expect(pausedOf(heldOut.everyday)).toBeLessThanOrEqual(0.01);
});

it("a phone's driving reply is no request, and a bare subscription is ours", () => {
  expect(readOptOut("I'm driving with Do Not Disturb on.")).toBe('none');
  expect(readOptOut('Cancel subscription')).toBe('request');
});

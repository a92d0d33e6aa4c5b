import { compact } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import { CREDIT_TIERS, type CreditTier } from '../../../../core/terms';
import type { RowType } from '../../../../core/worklist/filters';
import type { EquityLimit, Question, Setting } from './question';
import { datesFrom, takeDates, takeWeek, takeWhen } from './when';
import type { Words } from './words';

const LETTERS = '[abcd](?: (?:(?:or|and) )?(?:tier )?[abcd])*';

function takeTiers(words: Words): CreditTier[] {
  const said = words
    .takeAll(
      `(?:credit )?tiers? (${LETTERS}|unknown)(?: credit)?|(${LETTERS}|unknown) (?:credit tier|tier(?! [abcd]\\b)|credit|paper)`,
    )
    .flatMap(match => (match[1] ?? match[2]).split(' '));
  return CREDIT_TIERS.filter(tier => said.includes(tier.toLowerCase()));
}

const COMPARISONS: [EquityLimit['is'], string][] = [
  ['at least', 'at least'],
  ['over', 'over|above|more than'],
  ['under', 'under|below|less than'],
];
const DOLLARS = '\\$?(\\d{3,7})(?: dollars| bucks)?';

/** "Over 5k in equity", or "equity over 5k". */
function takeEquityLimits(words: Words): EquityLimit[] {
  return COMPARISONS.flatMap(([is, said]) =>
    words
      .takeAll(
        `(?:${said}) ${DOLLARS}(?: in| of)?(?: positive)? equity|(?<!negative )equity(?: of| is)? (?:${said}) ${DOLLARS}`,
      )
      .map(match => ({ is, dollars: Number(match[1] ?? match[2]) })),
  );
}

export const OUTCOMES = { no_show: /noshow/, showed: /showed( up)?|show up/ };

export const APPOINTMENT =
  /appointments?|appts?|coming( in| by)?|booked|scheduled?|calendar|test drives?|visits?|due in/;
export const FOLLOW_UP = /follow ?ups?|call ?backs?/;
/** Asks about several people, and not about one by name. */
export const PEOPLE =
  /who|whos|whom|customers|buyers|leads|people|folks|any(one|body)|every(one|body)|list|worklist|follow ?ups/;
const WORK =
  /work(ing)?|call(ing)?|contact|text|chase|focus|start|talk|reach out|first|next|best|hot(test)?|top|left/;
const WORKLIST =
  /work ?list|(my|the|s) (list|day)|priorit(y|ies|ize)|prospects?|agenda|plate/;

const TYPES = '(?:leads|appointments|appts|follow ?ups)';
/** Either will do, unlike in "leads with appointments". */
const SEVERAL_TYPES = `(?<!both )${TYPES} (?:(?:and|or|plus) )(?:(?:my|new|any) )*${TYPES}`;

const RECEIVED = {
  overnight: /over ?night|(since )?last night/,
  thatDay: /(came|come) in|received|arrived?|did (i|we) get/,
};
const BANDS = {
  near_zero: /(near|close to|around|about) 0( equity)?|break(ing)? ?even/,
  negative: /negative( equity)?|upside down|under ?water|buried/,
  positive: /positive( equity)?|(with|in|has|have|got) equity/,
};
const OUTLOOKS = {
  unlikely: /unlikely|not likely/,
  likely: /likely/,
  possible: /possible/,
};

/** A colleague by full name, or by a first name that is theirs alone. */
function takeColleague(
  words: Words,
  { staff }: Setting,
): Setting['user'] | undefined {
  const names = staff.map(({ name }) => name.split(' ').map(matchKey));
  return staff.find((_, index) => {
    const [first] = names[index];
    const unique = names.filter(name => name[0] === first).length === 1;
    const spelled = names[index].join(' ') + (unique ? `|${first}` : '');
    return (
      first &&
      words.take(
        `(?:${spelled})(?:s| s)(?! (next )?(appointment|appt)\\b)|(?<=(does|should|for|to) )(?:${spelled})(?= (have|work|call|today|tomorrow|on|\\|)|$)`,
      )
    );
  });
}

export function readList(words: Words, setting: Setting): Question | null {
  const aboutPeople = words.has(PEOPLE) || words.has(/what|whats/);
  const mine = words.has(
    /my (own |next )?(appointments?|appts?|leads|customers|follow ?ups)|do i have/,
  );
  const severalTypes = words.has(SEVERAL_TYPES);
  const limit = words.take(/(?:top|first|best) ([1-9]\d?)/)?.[1];
  const leads = words.takeAll(/(new |fresh )?leads?/).length > 0;
  const overdue = words.takeAll(/overdue|past due|late(?= follow)/).length > 0;
  const followUps = words.takeAll(FOLLOW_UP).length > 0 || overdue;
  if (followUps) {
    words.takeAll(/due|scheduled|set/);
  }
  const [received] = leads ? words.takeEach(RECEIVED) : [];
  const outcome = leads ? undefined : words.takeFirst(OUTCOMES);
  const visits =
    words.takeAll(APPOINTMENT).length > 0 ||
    words.has(/my \d[\d: ]*(oclock|am|pm)/) ||
    outcome !== undefined ||
    // With no other subject, a week is a question about the calendar.
    (!leads &&
      !followUps &&
      words.has(/week(end)?/) &&
      words
        .rest()
        .every(run => /^((next|last|remaining) ?)?(week(end)?)?$/.test(run)));
  const types = compact<RowType | false>([
    leads && 'leads',
    followUps && 'followUps',
    visits && 'appointments',
  ]);
  const anyTypes = severalTypes ? types : [];
  const [type = 'all', ...alsoTypes] = severalTypes ? [] : types;
  if (severalTypes) {
    words.takeOr();
  }
  const kind = type === 'appointments' ? 'appointments' : 'worklist';
  const when =
    kind === 'appointments'
      ? takeWhen(words, setting.today)
      : {
          dates:
            (followUps && takeWeek(words, setting.today)) ||
            takeDates(words, setting.today),
        };
  const unassigned = words.take(/unassigned/) !== null;
  const owner = unassigned
    ? undefined
    : takeColleague(words, setting) ?? (mine ? setting.user : undefined);
  const upcoming =
    kind === 'appointments' &&
    words.take(/next|upcoming|left|remaining/) !== null;
  const open =
    kind === 'worklist' &&
    words.take(/(not|havent|hasnt)( i| we| been)? (done|worked|called)( yet)?/);
  const done =
    kind === 'worklist' &&
    !open &&
    words.take(/(already |marked )?(done|worked)( already)?|already work/) !==
      null;
  const tiers = takeTiers(words);
  const equityLimits = takeEquityLimits(words);
  const bands = words.takeEach(BANDS);
  if (bands.length + equityLimits.length > 0) {
    words.takeAll(/trades?( ins?)?|loans?/);
  }
  const outlooks = words.takeEach(OUTLOOKS);
  if (outlooks.length > 0) {
    words.takeAll(/approv(als?|ed)|outlook/);
  }
  // Calls are not recorded, and texts are not searched.
  const asksHistory = words.takeAll(
    /(did|have) (i|we) (text|call|contact|talk)(ed)?/,
  );
  if (bands.length > 1 || outlooks.length > 1) {
    words.takeOr();
  }
  const named = words.takeAll(WORKLIST).length > 0;
  const work = words.takeAll(WORK).length > 0;
  words.takeAll(/only|time/);

  const filtered =
    unassigned || [tiers, bands, equityLimits, outlooks].flat().length > 0;
  if (asksHistory.length > 0) {
    return { kind: 'unknown', unused: [asksHistory[0][0]] };
  }
  const unused = [...words.rest(), ...words.takeOr().slice(0, 1)];
  const onlyADay = when.dates.length > 0 && unused.length === 0;
  if (
    !(
      types.length > 0 ||
      named ||
      filtered ||
      open ||
      done ||
      limit ||
      onlyADay ||
      (work && aboutPeople)
    )
  ) {
    return null;
  }
  const nextOne = upcoming && when.dates.length === 0;
  return {
    kind,
    when:
      when.dates.length > 0
        ? when
        : { ...when, dates: datesFrom(setting.today, nextOne ? 7 : 1) },
    filter: {
      type,
      tiers,
      bands,
      ownerId: unassigned ? null : owner?.id,
    },
    ...{
      outlooks,
      equityLimits,
      owner,
      done,
      upcoming,
      outcome,
      received,
      unused,
    },
    alsoTypes,
    anyTypes,
    overdue,
    limit: limit ? Number(limit) : undefined,
  };
}

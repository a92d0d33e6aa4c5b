const THIRDS: Record<string, [number, number]> = {
  low: [0, 4],
  mid: [3, 7],
  high: [6, 10],
};
const DECADES = [
  'teens',
  'twenties',
  'thirties',
  'forties',
  'fifties',
  'sixties',
];

/** The floor's ways of saying what the rules know by another word. */
const SAME_AS: [RegExp, string][] = [
  [/\btonight\b/g, 'today evening'],
  [/\b(before|after) lunch\b/g, '$1 noon'],
  [/\b(?<!follow )ups\b/g, 'leads'],
  [/\bmissed(?= follow)|(?<=follow ?ups (i |we )?)missed\b/g, 'overdue'],
  [/\bon the books\b/g, 'booked'],
  [/\b(hit(ting)? up|ring|phone up)\b/g, 'call'],
  [/\b(?<=get (\S+ ){1,2})bought\b/g, 'approved'],
  [/\b(good|decent|(a )?(tons?|lots?) of) equity\b/g, 'positive equity'],
  [/\b(good|great|strong|solid|prime) credit\b/g, 'tier a or b'],
  [/\b((bad|poor|rough|weak) credit|sub ?prime( credit)?)\b/g, 'tier c or d'],
  [
    /\b(no ?show(s|ed)?|(didnt|did not|never) (show(ed)?|come|came|make it)( up| in)?|missed ((their|his|her|an|the) )?(appointment|appt)s?)\b/g,
    'noshow',
  ],
  [
    /\b(the )?rest of (the|my|this) day\b|\b(the )?rest of today\b/g,
    'remaining today',
  ],
  [/\b(the )?rest of (the|my|this) week\b/g, 'remaining this week'],
  [/\bmy (?=week(end)?\b)/g, 'my appointments this '],
  [/\b(fire|shoot|ship) (it|that)\b/g, 'send it'],
  [
    /\b(put together|whip up|type up|i need a (text|message|follow up))\b/g,
    'draft',
  ],
  [/\bremind me (?=when|what|who|how)/g, ''],
  // Anywhere else, Will is a name.
  [/\b(?<=(who|what|when) )will\b|\bwill(?= (i|we|you|be)\b)/g, 'do'],
];

export function withoutSlang(text: string): string {
  return SAME_AS.reduce(
    (said, [slang, meaning]) => said.replace(slang, meaning),
    text,
  ).replace(
    new RegExp(`\\b(low|mid|high) (${DECADES.join('|')})\\b`, 'g'),
    (_, third: string, decade: string) =>
      THIRDS[third]
        .map(offset => `${(DECADES.indexOf(decade) + 1) * 10 + offset}k`)
        .join(' to '),
  );
}

import { bubblesOf, lastSeenByWriter } from '../thread';

/** "dana" is the customer. Each text is `id:author:status`, newest first. */
const threadOf = texts =>
  texts.split(' ').map(text => {
    const [id, author, status = 'sent'] = text.split(':');
    return author === 'dana'
      ? { id, authorUserId: null, status: 'received' }
      : { id, authorUserId: author, status };
  });

test.each([
  ['3:dana 2:sam 1:dana', '1', '3'],
  ['3:dana 2:luis 1:dana', '1', '1'],
  ['3:dana 2:luis 1:dana', '2', '3'],
  ['3:dana 2:luis:cancelled 1:dana', '1', '3'],
  ['2:luis:failed 1:dana', '2', '1'],
  ['1:luis:held', null, null],
])('in %s, writing since %s, Sam has seen up to %s', (texts, since, seen) => {
  expect(lastSeenByWriter(threadOf(texts), since, 'sam')).toBe(seen);
});

test('a released text takes its place by when it left, and a held one comes last', () => {
  const at = hour => `2027-01-06T${hour}:00:00.000Z`;
  const messages = [
    { id: 'question', status: 'received', createdAt: at('08') },
    { id: 'held', status: 'held', createdAt: at('07') },
    { id: 'released', status: 'sent', createdAt: at('06'), sentAt: at('09') },
  ];
  expect(bubblesOf(messages, [], { paused: false })).toMatchObject([
    { id: 'held' },
    { id: 'released', at: at('09') },
    { id: 'question' },
  ]);
});

import fc from 'fast-check';
import { serverOrigin } from '../serverOrigin';

test.each([
  [' Worklist.Store.com ', 'https://worklist.store.com'],
  [
    'https://worklist.store.com:443/app/today?x=1',
    'https://worklist.store.com',
  ],
  ['store.com:8443', 'https://store.com:8443'],
  ['http://10.0.2.2:4000/', 'http://10.0.2.2:4000'],
  ['https://store.com@elsewhere.example', undefined],
  ['ftp://store.com', undefined],
  ['store com', undefined],
  ['', undefined],
])('"%s" is %s', (typed, origin) => expect(serverOrigin(typed)).toBe(origin));

test('a web address has the origin that the URL standard gives it', () => {
  const urls = fc.webUrl({ withQueryParameters: true, withFragments: true });
  fc.assert(
    fc.property(urls, url => serverOrigin(url) === new URL(url).origin),
    { seed: 1 },
  );
});

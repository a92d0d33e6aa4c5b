import { randomUUID } from 'node:crypto';
import { fictionalPhone } from '../../../../testing/seed';

/** A prospect with a number of its own. Each part is written as it is given. */
export function prospect({
  name = 'Dana Whitfield',
  phone = fictionalPhone(),
  contact = '',
  comments = 'Is it still there?',
  source = 'LotFinder',
  model = 'Outback',
  more = '',
} = {}) {
  return `<prospect>${more}
    <vehicle><year>2027</year><make>Subaru</make><model>${model}</model></vehicle>
    <customer>
      <contact><name>${name}</name><phone>${phone}</phone>${contact}</contact>
      <comments>${comments}</comments>
    </customer>
    <provider><name>${source}</name></provider>
  </prospect>`;
}

export const adf = (...prospects: string[]) =>
  `<?xml version="1.0"?>\n<?adf version="1.0"?>\n<adf>${prospects.join(
    '',
  )}</adf>`;

export const mailOf = (body: string, headers: Record<string, string> = {}) =>
  Object.entries({
    From: 'LotFinder <leads@lotfinder.example>',
    Subject: 'A shopper wrote',
    'Message-ID': `<${randomUUID()}@lotfinder.example>`,
    'Content-Type': 'text/plain; charset=utf-8',
    ...headers,
  })
    .map(([name, value]) => `${name}: ${value}\r\n`)
    .join('') + `\r\n${body}\r\n`;

import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { countBy } from 'es-toolkit';
import { afterAll, expect, onTestFinished, test } from 'vitest';
import { DAY, HOUR } from '../../core/time';
import { watchMailboxes } from '../../server/features/imports/leads/mailbox/watch';
import {
  adf,
  mailOf,
  prospect,
} from '../../server/features/imports/leads/testing/adf';
import { openDatabase } from '../../server/platform/db/database';
import { openPostgres } from '../../server/platform/db/postgres';
import { createLogger } from '../../server/platform/log';
import { readImapUrl } from '../../server/platform/mail/imapUrl';
import { newPostgresDatabase } from '../../server/testing/databases';
import { freePort, startPostgres } from '../../server/testing/postgresCluster';
import { createTestStore } from '../../server/testing/testStore';
import { sharedBrowser } from '../support/browser';
import { MAILBOX_PASSWORD, startDovecot } from '../support/dovecot';
import { MailReceiver } from '../support/mailReceiver';
import { scratchFile, scratchFolder } from '../support/scratch';
import { ServerProcess } from '../support/serverProcess';
import { inTime, PATIENCE } from '../support/site';
import { onToday } from '../support/today';

const postgres = await startPostgres(['fsync=off']);
const smtp = await new MailReceiver().start();
afterAll(() => Promise.all([postgres.remove(), smtp.stop()]));

const port = await freePort();
const url = `http://127.0.0.1:${port}`;
const browser = await sharedBrowser({ url, clock: { now: Date.now } });

const leadMail = (parts = {}) => mailOf(adf(prospect(parts)));

/** A store with a mailbox, and built servers that are not yet started. */
async function storeWithMailbox(imapUrl = (right: string) => right) {
  const dovecot = await startDovecot();
  onTestFinished(dovecot.remove);
  const DATABASE_URL = await newPostgresDatabase(postgres.url);
  const log = createLogger(process.stderr);
  const database = await openDatabase(openPostgres(DATABASE_URL, log));
  onTestFinished(database.close);
  const store = await createTestStore(url, { database, clock: Date.now });

  const servers = [port, 0].map(
    PORT =>
      new ServerProcess({
        ...{ DATABASE_URL, PORT: String(PORT), DATA_DIR: scratchFolder() },
        AUTH_SECRET: 'a secret for tests only',
        SMTP_URL: smtp.url,
        IMAP_URL: imapUrl(dovecot.url),
      }),
  );
  onTestFinished(async () => {
    await Promise.all(servers.map(server => server.end('SIGKILL')));
    const printed = servers.flatMap(server => server.log).join('\n');
    expect(printed).not.toMatch(new RegExp(`${MAILBOX_PASSWORD}|Whitfield`));
  });
  const leads = () =>
    store.run(({ db }) =>
      db.rows(`select first_name as name, l.assigned_user_id as owner, c.id
        from leads l join customers c on c.id = l.customer_id order by 1`),
    );
  return {
    ...{ store, dovecot, servers, leads },
    services: { database, clock: Date.now, log: createLogger({ write() {} }) },
    status: async () => (await store.manager.get('/mailbox')).body,
    expectNames: (...names: string[]) =>
      inTime(async () =>
        expect((await leads()).map(lead => lead.name)).toEqual(names),
      ),
  };
}

test("a delivered lead is on the right rep's open screen, as text, with an alert", async () => {
  const { store, dovecot, servers } = await storeWithMailbox();
  await servers[0].start();
  const [luis, sam] = [
    onToday(await browser.open(store.otherRep)),
    onToday(await browser.open(store.rep)),
  ];
  for (const phone of [luis, sam]) {
    await phone.text('Nothing scheduled for this day').waitFor();
  }
  await luis.page.evaluate(`window.alerts = []; window.Notification = class {
    static permission = 'granted';
    constructor(title, { body }) { alerts.push(Object.assign(this, { title, body })); }
    close() {}
  }`);

  const [name, comments] = ['<i>Dana</i> Whitfield', '<img src=x> In green?'];
  const asText = (markup: string) => `<![CDATA[${markup}]]>`;
  dovecot.deliver(leadMail({ name: asText(name), comments: asText(comments) }));
  await luis.expectNames(name);
  dovecot.deliver(leadMail({ name: 'Noor Haddad' }));
  await sam.expectNames('Noor Haddad');

  await expect
    .poll(() => luis.page.evaluate('alerts.map(a => [a.title, a.body])'))
    .toEqual([[`New lead: ${name}`, '2027 Subaru Outback · LotFinder']]);
  await luis.page.evaluate('alerts[0].onclick()');
  await luis.text(/<img src=x> In green\?/).waitFor();
  await luis.button('Text').tap();
  await luis.button('Send').waitFor();
  await luis.text(/<img src=x> In green\?/).waitFor();
  expect(await servers[0].end('SIGTERM')).toBe(0);
});

test('three days are taken, a bad mail is shown and blocks nothing, and renumbering repeats nothing', async () => {
  const { store, dovecot, servers, status, expectNames } =
    await storeWithMailbox();
  const from = (name: string) => leadMail({ name });
  dovecot.deliver(from('Old'), Date.now() - 3 * DAY - HOUR);
  dovecot.deliver(from('Ada'), Date.now() - 3 * DAY + HOUR);
  dovecot.deliver(from('Older'), Date.now() - 30 * DAY);
  await servers[0].start();
  await expectNames('Ada');

  // Stands for any fault in the server that one mail alone provokes.
  await store.run(({ db }) =>
    db.rows("alter table customers add check (first_name <> 'Poison')"),
  );
  dovecot.deliver(mailOf('Floor mats arrive on Thursday.'));
  dovecot.deliver(mailOf('Dana, 773-555-0100', { Subject: 'New <b>lead</b>' }));
  dovecot.deliver(mailOf(adf(prospect()).slice(0, -50)));
  dovecot.deliver(leadMail({ phone: '' }));
  dovecot.deliver(mailOf(`${'x'.repeat(99)}\r\n`.repeat(100_000)));
  dovecot.deliver(from('Poison'));
  dovecot.deliver(from('Ben'));
  await expectNames('Ada', 'Ben');
  const reasons = async () =>
    (await status()).unreadable.map(mail => mail.reason).sort();
  expect(await reasons()).toEqual(
    ['no ADF lead', 'no usable phone', '10 MB', 'cut off', 'by hand'].map(
      words => expect.stringContaining(words),
    ),
  );
  expect(dovecot.untouched()).toBe(10);

  const manager = await browser.open(store.manager, 'import');
  await manager.text('Connected').waitFor();
  await manager.text('New <b>lead</b>').waitFor();
  expect(await manager.violations()).toEqual([]);
  await manager.button('Dismiss').first().tap();
  await manager.text('4 mails could not be read').waitFor();
  await dovecot.halt();
  await manager.text('Not connected').waitFor();

  // The new mail gets a UID that the old numbering had already passed.
  dovecot.deliver(from('Cy'));
  await dovecot.renumber(3);
  await expectNames('Ada', 'Ben', 'Cy');
  expect(await reasons()).toHaveLength(4);
  await manager.text('Connected').waitFor();
});

test('a wrong password and a missing folder are each named to the managers', async () => {
  const { servers, status } = await storeWithMailbox(right =>
    [right.replace(MAILBOX_PASSWORD, randomUUID()), `${right}2`].join(' '),
  );
  await servers[0].start();
  await inTime(async () =>
    expect((await status()).mailboxes).toEqual([
      { name: 'leads at 127.0.0.1, INBOX', problem: 'password' },
      { name: 'leads at 127.0.0.1, INBOX2', problem: 'folder' },
    ]),
  );
});

test('a mailbox that must use TLS and cannot is not read', async () => {
  const { store, dovecot, services, leads } = await storeWithMailbox();
  dovecot.deliver(leadMail());
  const settings = readImapUrl(dovecot.url);
  const watch = watchMailboxes(services, [
    { ...settings, tls: 'upgrade' },
    { ...settings, tls: 'direct', user: 'other' },
  ]);
  onTestFinished(watch.stop);
  await expect
    .poll(() => store.run(({ db }) => db.rows('select problem from mailboxes')))
    .toEqual([{ problem: 'tls' }, { problem: 'tls' }]);
  expect(await leads()).toEqual([]);
});

test('the command takes a saved mail, which the mailbox then does not repeat', async () => {
  const { store, dovecot, servers, expectNames } = await storeWithMailbox();
  const mail = leadMail({ name: 'Ada' });
  const { stdout } = await servers[0].command(
    ...['import', 'leads', scratchFile(mail), '--store', store.id],
  );
  expect(stdout).toContain('Leads: 1 created');
  dovecot.deliver(mail);
  dovecot.deliver(leadMail({ name: 'Ben' }));
  await servers[0].start();
  await expectNames('Ada', 'Ben');
});

test(
  '200 leads, across kills of two servers and of the mailbox, become 200 and are shared evenly',
  async () => {
    const { store, dovecot, servers, leads, status } = await storeWithMailbox();
    await store.addPerson('Ida Wells', 'rep');
    await store.addPerson('Noor Haddad', 'rep');
    await Promise.all(servers.map(server => server.start()));
    for (let round = 0; round < 8; round++) {
      for (let mail = 0; mail < 25; mail++) {
        dovecot.deliver(leadMail());
      }
      // The kills fall while these are being taken in.
      await inTime(async () =>
        expect((await leads()).length).toBeGreaterThan(25 * round),
      );
      await sleep(round * 5);
      const killed = round % 3 === 2 ? [] : round % 3 ? [servers[1]] : servers;
      await Promise.all(killed.map(server => server.end('SIGKILL')));
      if (killed.length === 0) {
        await (round < 4
          ? dovecot.halt().then(dovecot.start)
          : dovecot.renumber());
      }
      await Promise.all(killed.map(server => server.start()));
    }
    // Mail is taken in order, so this one comes after any repeat.
    dovecot.deliver(mailOf('The end', { Subject: 'Last lead' }));
    await inTime(async () => expect((await status()).unreadableCount).toBe(1));

    const taken = await leads();
    expect(new Set(taken.map(lead => lead.id)).size).toBe(200);
    expect(Object.values(countBy(taken, lead => lead.owner))).toEqual([
      50, 50, 50, 50,
    ]);
  },
  PATIENCE,
);

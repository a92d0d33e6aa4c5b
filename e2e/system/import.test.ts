import { expect, test } from 'vitest';
import {
  asWorkbook,
  fixture,
} from '../../server/features/imports/__tests__/support';
import { scratchFile } from '../support/scratch';
import { openSite, PATIENCE } from '../support/site';

test(
  "the command reads each export as a workbook and as CSV, with the store's columns",
  async () => {
    const { server, admin, signIn } = await openSite('postgres');
    const email = 'morgan@lakeside.example';
    await admin().post('/staff', { email, name: 'Morgan', role: 'manager' });
    const manager = (await signIn(email))();
    const storeId = (await manager.get('/me')).body.dealership.id;
    const totals = async (kind: string, file: string | Buffer) =>
      (
        await server.command(
          'import',
          kind,
          scratchFile(file),
          '--store',
          storeId,
        )
      ).stdout
        .trim()
        .split('\n')
        .at(-1);

    for (const [kind, name, count] of [
      ['customers', 'crm-lead-report.csv', 13],
      ['inventory', 'inventory-feed.csv', 4],
      ['inventory', 'inventory-catalog.csv', 4],
    ] as const) {
      expect(await totals(kind, await asWorkbook(fixture(name)))).toContain(
        `: ${count} created, 0 updated, 0 unchanged. Rows rejected: 0.`,
      );
      expect(await totals(kind, fixture(name))).toContain(
        `: 0 created, 0 updated, ${count} unchanged.`,
      );
    }

    const file = Buffer.from('Ring On\n312-555-0199');
    await manager.post('/imports/customers?columns={"Ring On":"mobile"}', file);
    expect(await totals('customers', file)).toContain('1 unchanged');
  },
  PATIENCE,
);

import { ESLint } from 'eslint';
import { expect, test } from 'vitest';

const eslint = new ESLint();

async function faultsOf(filePath, imported) {
  const source = `import { part } from '${imported}';\n\nexport default part;\n`;
  const [{ messages }] = await eslint.lintText(source, { filePath });
  return messages.map(({ ruleId }) => ruleId);
}

test.each([
  ['server/platform/clock.ts', '../features/stores/timezones'],
  ['server/features/customers/access.ts', '../inbox/routes'],
  ['server/features/assistant/routes.ts', '../../app/settings'],
  ['core/money.ts', '../server/platform/clock'],
  ['src/utils/backoff.ts', '../services/api/http'],
])('the linter refuses an upward import in %s', async (file, imported) => {
  expect(await faultsOf(file, imported)).toContain(
    'import/no-restricted-paths',
  );
});

test('the linter allows a downward import', async () => {
  const file = 'server/features/customers/access.ts';
  expect(await faultsOf(file, '../stores/timezones')).toEqual([]);
});

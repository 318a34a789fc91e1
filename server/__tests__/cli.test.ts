import { execFileSync } from 'node:child_process';
import { version } from '../../package.json';

const printedFor = (option: string) =>
  execFileSync(process.execPath, ['--import', 'tsx', 'server/cli.ts', option], { encoding: 'utf8' });

test('--version gives the version of the package', () => {
  expect(printedFor('--version').trim()).toBe(version);
});

test('--help names every command', () => {
  const help = printedFor('--help');
  for (const command of ['start', 'backup', 'restore', 'import-ciqual', 'import-products', 'reset-password'])
    expect(help).toContain(`\n  ${command} `);
});

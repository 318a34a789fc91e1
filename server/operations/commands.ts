import type { Command } from 'commander';
import { OperatorError } from '../settings';
import { backUp, type Copied, restore } from './backup';

function report(done: string, { files, missing }: Copied): void {
  console.log(`${done}: the database and ${files} media ${files === 1 ? 'file' : 'files'}.`);
  if (missing.length === 0) return;
  if (files === 0) {
    throw new OperatorError(
      `No media file was found, of ${missing.length}. Set DATA_DIR and S3_URL as for the server, and start over.`,
    );
  }
  console.log(`Deleted meanwhile, or lost before: ${missing.join(', ')}`);
}

export function addBackupCommands(program: Command): void {
  program
    .command('backup <folder>')
    .description('copy the database and media into a new folder; the server may be running')
    .action(async (folder: string) => report(`Backed up to ${folder}`, await backUp(process.env, folder)));
  program
    .command('restore <folder>')
    .description(
      'fill an empty installation from a backup, or from the data folder of an SQLite installation',
    )
    .action(async (folder: string) => report(`Restored from ${folder}`, await restore(process.env, folder)));
}

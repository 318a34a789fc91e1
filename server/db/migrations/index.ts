import type { Migration } from 'kysely';
import * as installation from './000-installation';
import * as accounts from './010-accounts';
import * as logs from './020-logs';
import * as media from './030-media';
import * as brands from './040-brands';
import * as blocks from './050-blocks';
import * as assignments from './060-assignments';
import * as conversations from './070-conversations';
import * as nutrition from './080-nutrition';
import * as competitions from './090-competitions';
import * as business from './100-business';
import * as signIn from './110-sign-in';
import * as publicPages from './120-public-pages';
import * as sessionLifts from './130-session-lifts';
import * as deletedAccounts from './150-deleted-accounts';
import * as sessionParts from './160-session-parts';
import * as readIndexes from './170-read-indexes';
import * as sessionScores from './180-session-scores';
import * as commonTerms from './190-common-terms';
import * as notedRecords from './200-noted-records';
import * as bodyIndex from './210-body-index';

/** Run in the order of their names. A released migration never changes: add a later one. */
export const migrations: Record<string, Migration> = {
  '000-installation': installation,
  '010-accounts': accounts,
  '020-logs': logs,
  '030-media': media,
  '040-brands': brands,
  '050-blocks': blocks,
  '060-assignments': assignments,
  '070-conversations': conversations,
  '080-nutrition': nutrition,
  '090-competitions': competitions,
  '100-business': business,
  '110-sign-in': signIn,
  '120-public-pages': publicPages,
  '130-session-lifts': sessionLifts,
  '150-deleted-accounts': deletedAccounts,
  '160-session-parts': sessionParts,
  '170-read-indexes': readIndexes,
  '180-session-scores': sessionScores,
  '190-common-terms': commonTerms,
  '200-noted-records': notedRecords,
  '210-body-index': bodyIndex,
};

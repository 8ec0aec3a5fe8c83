// The program that `readApart` starts. It reads one file, reports, and ends.
import { readFileSync } from 'node:fs';
import { Refusal } from '../../refusal';
import type { Report } from './read-apart';
import { readPlayFile } from './reading/read-file';

/** Few enough that taking them in does not hold up the server. */
const PLAYS_PER_REPORT = 500;

const report = (message: Report): Promise<unknown> => new Promise((sent) => process.send?.(message, sent));

const [path = '', options = ''] = process.argv.slice(2);
try {
  const { plays, ...rest } = await readPlayFile(readFileSync(path), JSON.parse(options));
  while (plays.length > 0) await report({ plays: plays.splice(0, PLAYS_PER_REPORT) });
  await report({ rest });
} catch (error) {
  if (!(error instanceof Refusal)) throw error;
  await report({ refusal: error.body });
}

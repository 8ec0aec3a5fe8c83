import { fork } from 'node:child_process';
import { extname } from 'node:path';
import type { ErrorBody, ProblemCode } from '@tracker/rules';
import { Refusal } from '../../refusal';
import { createQueue } from '../../turns';
import type { FilePlay, PlayFile, ReadOptions } from './reading/plays';

export type Report = { plays: FilePlay[] } | { rest: Omit<PlayFile, 'plays'> } | { refusal: ErrorBody };

const READER = new URL(`./import-reader${extname(import.meta.url)}`, import.meta.url);
const MAX_HEAP_MEGABYTES = 384;
const READ_WITHIN_MS = 30_000;

const inQueue = createQueue();

function runReader(path: string, options: ReadOptions): Promise<PlayFile> {
  return new Promise((resolve, reject) => {
    const plays: FilePlay[] = [];
    fork(READER, [path, JSON.stringify(options)], {
      execArgv: [...process.execArgv, `--max-old-space-size=${MAX_HEAP_MEGABYTES}`],
      stdio: 'ignore',
      timeout: READ_WITHIN_MS,
    })
      .on('message', (report: Report) => {
        if ('plays' in report) plays.push(...report.plays);
        else if ('rest' in report) resolve({ ...report.rest, plays });
        else reject(new Refusal(report.refusal.code as ProblemCode, report.refusal));
      })
      .on('error', reject)
      .on('close', (code, signal) =>
        reject(
          signal ? new Refusal('import_too_complex') : new Error(`The import reader ended with code ${code}`),
        ),
      );
  });
}

/**
 * Reads a file in a process of its own, one file at a time. Parsing then holds up no request, and a file
 * that swells, such as a workbook with one cell in its last corner, cannot take the server with it.
 */
export function readApart(path: string, options: ReadOptions): Promise<PlayFile> {
  return inQueue(() => runReader(path, options));
}

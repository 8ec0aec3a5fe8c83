import { accountProblems } from './accounts';
import { chatProblems } from './chat';
import { commonProblems } from './fields';
import { gameProblems } from './games';
import { googleProblems } from './google';
import { groupProblems } from './groups';
import { importProblems } from './imports';
import { notificationProblems } from './notifications';
import { playerProblems } from './players';
import { scheduleProblems } from './schedule';
import { sessionProblems } from './sessions';
import { statsProblems } from './stats';
import { tournamentProblems } from './tournaments';

export const PROBLEMS = {
  ...commonProblems,
  ...accountProblems,
  ...googleProblems,
  ...groupProblems,
  ...playerProblems,
  ...gameProblems,
  ...sessionProblems,
  ...importProblems,
  ...statsProblems,
  ...scheduleProblems,
  ...notificationProblems,
  ...tournamentProblems,
  ...chatProblems,
};
export type ProblemCode = keyof typeof PROBLEMS;

export function isProblemCode(code: string): code is ProblemCode {
  return Object.prototype.hasOwnProperty.call(PROBLEMS, code);
}

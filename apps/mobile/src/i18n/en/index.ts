import { PROBLEMS } from '@tracker/rules';
import type { ProblemCode } from '@tracker/rules';
import { account } from './account';
import { auth } from './auth';
import { chat } from './chat';
import { claims } from './claims';
import { common } from './common';
import { google } from './google';
import { groups } from './groups';
import { imports } from './imports';
import { library } from './library';
import { merging } from './merging';
import { notifications } from './notifications';
import { rivalry } from './rivalry';
import { schedule } from './schedule';
import { sessions } from './sessions';
import { settings } from './settings';
import { stats } from './stats';
import { tournaments } from './tournaments';

const problems = Object.fromEntries(
  Object.entries(PROBLEMS).map(([code, [, message]]) => [code, message]),
) as Record<ProblemCode, string>;

export const en = {
  common,
  auth,
  account,
  settings,
  groups,
  sessions,
  claims,
  imports,
  library,
  merging,
  stats,
  rivalry,
  schedule,
  notifications,
  tournaments,
  chat,
  google,
  problems,
};

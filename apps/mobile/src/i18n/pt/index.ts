// Model-written European Portuguese.
import type { en } from '../en';
import { account } from './account';
import { auth } from './auth';
import { chat, chatProblems } from './chat';
import { claims } from './claims';
import { common } from './common';
import { google, googleProblems } from './google';
import { groups } from './groups';
import { importProblems, imports } from './imports';
import { library } from './library';
import { merging } from './merging';
import { notifications, notificationProblems } from './notifications';
import { rivalry } from './rivalry';
import { schedule, scheduleProblems } from './schedule';
import { sessions } from './sessions';
import { settings } from './settings';
import { stats } from './stats';
import { tournaments, tournamentProblems } from './tournaments';
import { coreProblems } from './problems';

export const pt: typeof en = {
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
  problems: {
    ...coreProblems,
    ...scheduleProblems,
    ...notificationProblems,
    ...tournamentProblems,
    ...chatProblems,
    ...importProblems,
    ...googleProblems,
  },
};

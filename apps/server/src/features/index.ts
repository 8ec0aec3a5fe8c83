import type { Feature } from '../http/router';
import { accountRoutes } from './accounts/routes';
import { catalogueRoutes } from './catalogue/routes';
import { chatRoutes } from './chat/routes';
import { exportRoutes } from './export/routes';
import { gameRoutes } from './games/routes';
import { googleRoutes } from './google/routes';
import { importRoutes } from './imports/routes';
import { membershipRoutes } from './membership/routes';
import { notificationRoutes } from './notifications/routes';
import { playerRoutes } from './players/routes';
import { scheduleRoutes } from './schedule/routes';
import { sessionRoutes } from './sessions/routes';
import { statsRoutes } from './stats/routes';
import { tournamentRoutes } from './tournaments/routes';

export const features: Feature[] = [
  accountRoutes,
  googleRoutes,
  membershipRoutes,
  playerRoutes,
  catalogueRoutes,
  gameRoutes,
  sessionRoutes,
  statsRoutes,
  exportRoutes,
  importRoutes,
  scheduleRoutes,
  notificationRoutes,
  tournamentRoutes,
  chatRoutes,
];

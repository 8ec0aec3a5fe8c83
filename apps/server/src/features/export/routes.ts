import { Readable } from 'node:stream';
import { sessionsApi } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { readGroupView } from '../stats/group-view';
import { sessionsCsv } from './sessions-csv';

export const exportRoutes: Feature = ({ serve }, services) => {
  serve(sessionsApi.exportSessions, async ({ member, query, reply }) => {
    const view = await readGroupView(services, member, () => ({ players: 'all', games: 'all' }));
    reply.header('content-disposition', 'attachment; filename="sessions.csv"');
    return Readable.from(sessionsCsv(services.db, view, query), { objectMode: false });
  });
};

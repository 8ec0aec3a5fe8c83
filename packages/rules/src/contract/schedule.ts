import { eventProblems, eventsApi } from './schedule-events';
import { linksApi } from './schedule-links';
import { pollProblems, pollsApi } from './schedule-polls';

export * from './schedule-events';
export * from './schedule-links';
export * from './schedule-polls';

export const scheduleProblems = { ...pollProblems, ...eventProblems };

export const scheduleApi = { ...pollsApi, ...eventsApi, ...linksApi };

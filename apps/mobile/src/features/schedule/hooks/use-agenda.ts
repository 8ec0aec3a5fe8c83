import { scheduleApi } from '@tracker/rules';
import type { Agenda } from '@tracker/rules';
import { useAccount } from '@/services/sign-in';
import { useRead } from '@/services/use-read';

/** What needs the user and what is coming, across all their groups. */
export function useAgenda(): Agenda | undefined {
  return useRead(scheduleApi.getAgenda, useAccount() && {}).data;
}

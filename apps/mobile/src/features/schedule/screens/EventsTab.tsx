import { pathTo, scheduleApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, EmptyState, Fab, List, Loaded, Page, ListHeading } from '@/components';
import { space } from '@/constants/theme';
import { useGroup } from '@/services/current-group';
import { usePages, useRead } from '@/services/use-read';
import { EventCard, PollCard } from '../components/TabCards';
import { useNow } from '../hooks/use-now';
import { tabRows } from '../services/sections';
import type { TabRow } from '../services/sections';
import { turningPoints } from '../services/stages';

export function EventsTab(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const polls = useRead(scheduleApi.listPolls, { groupId });
  const now = useNow(polls.data?.items.flatMap(turningPoints));
  const events = usePages(scheduleApi.listEvents, { groupId });
  const rows = {
    data: polls.data && events.data && tabRows(polls.data.items, events.data, now),
    error: polls.error ?? events.error,
    isFresh: polls.isFresh && events.isFresh,
    refetch: () => [polls, events].forEach((read) => read.refetch()),
  };

  function renderRow(row: TabRow): ReactElement {
    if ('poll' in row) return <PollCard poll={row.poll} now={now} />;
    if ('event' in row) return <EventCard event={row.event} now={now} />;
    return (
      <Column style={{ paddingTop: space.row }}>
        <ListHeading>{t(`schedule.tab.${row.section}`)}</ListHeading>
      </Column>
    );
  }

  return (
    <Page
      scroll={false}
      fab={
        <Fab label={t('schedule.tab.newPoll')} onPress={() => router.push(pathTo('newPoll', { groupId }))} />
      }
    >
      <Loaded read={rows}>
        {(items) => (
          <List
            clearOfFab
            items={items}
            keyOf={(row) => row.id}
            renderItem={renderRow}
            onEndReached={events.loadMore}
            header={
              <Button
                look="tinted"
                icon="event"
                label={t('schedule.tab.newEvent')}
                onPress={() => router.push(pathTo('newEvent', { groupId }))}
              />
            }
            empty={<EmptyState icon="event" message={t('schedule.tab.empty')} />}
          />
        )}
      </Loaded>
    </Page>
  );
}

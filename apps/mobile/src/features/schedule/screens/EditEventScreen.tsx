import { pathTo, scheduleApi, toInstant } from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, Header, Loaded } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useDraft } from '@/services/use-draft';
import { useRead } from '@/services/use-read';
import { EventForm } from '../components/EventForm';
import { exactly } from '../components/FormParts';
import { eventDraft } from '../services/drafts';
import type { EventDraft } from '../services/drafts';

function EditForm({ event }: { event: EventDetail }): ReactElement {
  const { t } = useTranslation();
  const { id: eventId, groupId } = event;
  const currentStart = Date.parse(event.startsAt);
  const form = useDraft<EventDraft>(`event:${eventId}`, {
    schema: eventDraft,
    fresh: () => ({}),
    isRequested: true,
  });
  const values = {
    title: event.title,
    place: event.place ?? '',
    start: exactly(currentStart),
    durationMin: event.durationMin,
    ...form.values,
  };

  // Only what was touched is sent, so someone else's change to another field stays.
  async function save(): Promise<void> {
    const { title, place, start, durationMin } = form.values;
    const body = { title, place, durationMin, startsAt: start && toInstant(start.time) };
    await form.submit(() => call(scheduleApi.editEvent, { groupId, eventId, body }));
    router.dismissTo(pathTo('event', { groupId, eventId }));
  }

  return (
    <EventForm
      form={form}
      values={values}
      currentStart={currentStart}
      submitLabel={t('common.save')}
      onSubmit={save}
    />
  );
}

export function EditEventScreen(): ReactElement {
  const { t } = useTranslation();
  const { eventId } = useLocalSearchParams<{ eventId: string }>();
  const read = useRead(scheduleApi.getEvent, { groupId: useGroup().id, eventId });
  return (
    <Column fill gap="none">
      <Header title={t('schedule.form.editEvent')} />
      <Loaded read={read}>{(event) => <EditForm event={event} />}</Loaded>
    </Column>
  );
}

import { DEFAULT_EVENT_MINUTES, defaultFirstDate, pathTo, scheduleApi, toInstant } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, Header } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useDraft } from '@/services/use-draft';
import { EventForm } from '../components/EventForm';
import { exactly } from '../components/FormParts';
import { useNow } from '../hooks/use-now';
import { eventDraft } from '../services/drafts';
import type { EventDraft } from '../services/drafts';

export function NewEventScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const timeZone = deviceZone();
  const form = useDraft<EventDraft>('event:new', { schema: eventDraft, fresh: () => ({}) });
  const values = {
    title: t('schedule.form.defaultTitle'),
    place: '',
    start: exactly(defaultFirstDate(useNow(), timeZone)),
    durationMin: DEFAULT_EVENT_MINUTES,
    ...form.values,
  };

  async function create(): Promise<void> {
    const { title, place, start, durationMin } = values;
    const fields = { title, place, durationMin, timeZone, startsAt: toInstant(start.time) };
    // A second try must not pick up tomorrow's defaults.
    form.change(values);
    const event = await form.submit((id) =>
      call(scheduleApi.createEvent, { groupId, body: { ...fields, id } }),
    );
    router.replace(pathTo('event', { groupId, eventId: event.id }));
  }

  return (
    <Column fill gap="none">
      <Header title={t('schedule.form.newEvent')} />
      <EventForm form={form} values={values} submitLabel={t('schedule.form.createEvent')} onSubmit={create} />
    </Column>
  );
}

import { pathTo, scheduleApi } from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, Icon, ListRow } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { addToCalendar, canCancelInCalendar } from '../services/add-to-calendar';

export function CalendarButton({ event }: { event: EventDetail }): ReactElement | null {
  const { t } = useTranslation();
  const add = useAction(() => addToCalendar(event), { toast: true });
  if (event.status === 'cancelled' && !canCancelInCalendar) return null;
  return (
    <Button
      look="tinted"
      icon="calendar-month"
      label={t(
        event.status === 'cancelled' ? 'schedule.event.removeFromCalendar' : 'schedule.event.addToCalendar',
      )}
      busy={add.isBusy}
      onPress={() => add.run()}
    />
  );
}

export function ManageEvent({ event: { id: eventId, groupId } }: { event: EventDetail }): ReactElement {
  const { t } = useTranslation();
  const [isCancelling, setIsCancelling] = useState(false);
  return (
    <Card icon="tune" title={t('schedule.manage')} gap="tight">
      <ListRow
        title={t('schedule.event.edit')}
        leading={<Icon name="edit-calendar" tone="muted" size={20} />}
        onPress={() => router.push(pathTo('editEvent', { groupId, eventId }))}
      />
      <ListRow
        title={t('schedule.event.cancel')}
        leading={<Icon name="event-busy" tone="error" size={20} />}
        onPress={() => setIsCancelling(true)}
      />
      {isCancelling && (
        <ConfirmDialog
          danger
          title={t('schedule.event.cancel')}
          message={t('schedule.event.cancelMessage')}
          confirmLabel={t('schedule.event.cancelConfirm')}
          onConfirm={() => call(scheduleApi.cancelEvent, { groupId, eventId })}
          onClose={() => setIsCancelling(false)}
        />
      )}
    </Card>
  );
}

import { MAX_POLL_OPTIONS, MIN_POLL_OPTIONS, pathTo, scheduleApi } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, ConfirmDialog, Icon, ListRow } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { pollStage } from '../services/stages';
import type { PollProps } from './PollCards';
import { AddDateDialog, ClosingDialog, HeadingDialog, RemoveDateDialog } from './PollDialogs';

const ICONS = {
  addDate: 'add',
  removeDate: 'remove',
  editHeading: 'edit-note',
  changeClosing: 'timer',
  reopen: 'lock-open',
  close: 'lock',
  delete: 'delete-outline',
} as const;
type Task = keyof typeof ICONS;

function tasksFor({ poll, now }: PollProps): Task[] {
  const stage = pollStage(poll, now);
  const isOpen = stage === 'open';
  const isUndecided = isOpen || stage === 'closed';
  const isOffered: Record<Task, boolean> = {
    addDate: isOpen && poll.options.length < MAX_POLL_OPTIONS,
    removeDate: isUndecided && poll.options.length > MIN_POLL_OPTIONS,
    editHeading: isUndecided,
    changeClosing: isOpen,
    reopen: stage === 'closed',
    close: isOpen,
    delete: true,
  };
  return (Object.keys(isOffered) as Task[]).filter((task) => isOffered[task]);
}

export function ManagePoll(props: PollProps): ReactElement {
  const { t } = useTranslation();
  const ids = { groupId: useGroup().id, pollId: props.poll.id };
  const [task, setTask] = useState<Task | null>(null);
  const onClose = (): void => setTask(null);

  async function remove(): Promise<void> {
    await call(scheduleApi.deletePoll, ids);
    router.dismissTo(pathTo('events', { groupId: ids.groupId }));
  }

  return (
    <Card icon="tune" title={t('schedule.manage')} gap="tight">
      {tasksFor(props).map((name) => (
        <ListRow
          key={name}
          title={t(`schedule.poll.${name}`)}
          leading={<Icon name={ICONS[name]} tone={name === 'delete' ? 'error' : 'muted'} size={20} />}
          onPress={() => setTask(name)}
        />
      ))}
      {task === 'addDate' && <AddDateDialog {...props} onClose={onClose} />}
      {task === 'removeDate' && <RemoveDateDialog {...props} onClose={onClose} />}
      {task === 'editHeading' && <HeadingDialog {...props} onClose={onClose} />}
      {(task === 'changeClosing' || task === 'reopen') && <ClosingDialog {...props} onClose={onClose} />}
      {(task === 'close' || task === 'delete') && (
        <ConfirmDialog
          danger={task === 'delete'}
          title={t(`schedule.poll.${task}`)}
          message={t(`schedule.poll.${task}Message`)}
          confirmLabel={t(`schedule.poll.${task}`)}
          onConfirm={task === 'delete' ? remove : () => call(scheduleApi.closePoll, ids)}
          onClose={onClose}
        />
      )}
    </Card>
  );
}

import { MAILED_KINDS, NOTIFICATION_KINDS, notificationsApi } from '@tracker/rules';
import type { NotificationKind } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Column, Loaded, PillChoice, Toggle } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { useRead } from '@/services/use-read';
import { PermissionHint } from './PermissionHint';

const CHANNELS = {
  inbox: {
    kinds: NOTIFICATION_KINDS,
    read: notificationsApi.getNotificationSettings,
    write: notificationsApi.setNotificationSettings,
  },
  mail: {
    kinds: MAILED_KINDS,
    read: notificationsApi.getMailSettings,
    write: notificationsApi.setMailSettings,
  },
};
type Channel = keyof typeof CHANNELS;

/** Moves at once, and goes back if the save fails. */
function KindToggle({
  channel,
  kind,
  stored,
  isFresh,
}: {
  channel: Channel;
  kind: NotificationKind;
  stored: boolean;
  isFresh: boolean;
}): ReactElement {
  const { t } = useTranslation();
  const [chosen, setChosen] = useState<boolean>();
  const save = useAction(
    (value: boolean) => {
      setChosen(value);
      return call(CHANNELS[channel].write, { body: { [kind]: value } });
    },
    { toast: true },
  );
  if (chosen !== undefined && !save.isBusy && (isFresh || save.problem)) setChosen(undefined);
  return <Toggle label={t(`notifications.kinds.${kind}`)} value={chosen ?? stored} onChange={save.run} />;
}

export function NotificationSettingsCard(): ReactElement {
  const { t } = useTranslation();
  const [channel, setChannel] = useState<Channel>('inbox');
  const read = useRead(CHANNELS[channel].read, {});
  return (
    <Card icon="notifications" title={t('groups.notifications')}>
      <PillChoice
        label={t('groups.notifications')}
        options={['inbox', 'mail']}
        nameOf={(option) => t(`notifications.channels.${option}`)}
        value={channel}
        onChange={setChannel}
      />
      {channel === 'inbox' && <PermissionHint />}
      <Column gap="none">
        <Loaded read={read}>
          {(settings) =>
            CHANNELS[channel].kinds.map((kind) => (
              <KindToggle
                key={channel + kind}
                channel={channel}
                kind={kind}
                stored={settings[kind] ?? true}
                isFresh={read.isFresh}
              />
            ))
          }
        </Loaded>
      </Column>
    </Card>
  );
}

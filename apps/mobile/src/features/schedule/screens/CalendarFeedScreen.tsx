import { scheduleApi } from '@tracker/rules';
import { setStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Button, Card, ConfirmDialog, Hint, Loaded, Notice, Screen, Text } from '@/components';
import { call } from '@/services/call';
import { showProblem, showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { useRead } from '@/services/use-read';

function FeedAddress({ url }: { url: string }): ReactElement {
  const { t } = useTranslation();
  async function copy(): Promise<void> {
    if (await setStringAsync(url)) showToast({ title: t('schedule.feed.copied') }, { urgent: true });
  }
  return (
    <>
      <Button
        icon="calendar-month"
        label={t('schedule.feed.subscribe')}
        onPress={() => Linking.openURL(url.replace(/^https?/, 'webcal')).catch(showProblem)}
      />
      <Button look="tinted" icon="content-copy" label={t('schedule.feed.copy')} onPress={copy} />
      <Text selectable variant="detail" testID="feed-address">
        {url}
      </Text>
      <Hint>{t('schedule.feed.secret')}</Hint>
    </>
  );
}

export function CalendarFeedScreen(): ReactElement {
  const { t } = useTranslation();
  const status = useRead(scheduleApi.getFeedStatus, {});
  const [url, setUrl] = useState<string>();
  const [task, setTask] = useState<'replace' | 'stop' | null>(null);

  async function replace(): Promise<void> {
    setUrl((await call(scheduleApi.replaceFeed, {})).url);
  }
  async function stop(): Promise<void> {
    await call(scheduleApi.stopFeed, {});
    setUrl(undefined);
  }
  const start = useAction(replace);

  return (
    <Screen title={t('schedule.feed.title')}>
      <Card icon="sync" title={t('schedule.feed.heading')}>
        <Text tone="muted">{t('schedule.feed.intro')}</Text>
        <Loaded read={status}>
          {({ isOn }) =>
            isOn || url ? (
              <>
                {url ? (
                  <FeedAddress url={url} />
                ) : (
                  <Notice tone="success" icon="check-circle">
                    {t('schedule.feed.isOn')}
                  </Notice>
                )}
                <Button look="plain" label={t('schedule.feed.replace')} onPress={() => setTask('replace')} />
                <Button look="caution" label={t('schedule.feed.stop')} onPress={() => setTask('stop')} />
              </>
            ) : (
              <Button label={t('schedule.feed.start')} busy={start.isBusy} onPress={() => start.run()} />
            )
          }
        </Loaded>
        <Notice tone="error">{start.problem}</Notice>
      </Card>
      {task && (
        <ConfirmDialog
          danger
          title={t(`schedule.feed.${task}`)}
          message={t('schedule.feed.oldStops')}
          confirmLabel={t(`schedule.feed.${task}`)}
          onConfirm={task === 'replace' ? replace : stop}
          onClose={() => setTask(null)}
        />
      )}
    </Screen>
  );
}

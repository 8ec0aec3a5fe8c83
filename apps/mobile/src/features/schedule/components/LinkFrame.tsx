import { router } from 'expo-router';
import type { Href } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Loaded, Screen } from '@/components';
import type { Read } from '@/services/use-read';
import { Fact } from './Facts';

interface Props<Data> {
  title: string;
  read: Read<Data>;
  peopleOf: (data: Data) => { name: string; isMe: boolean }[];
  children: (data: Data) => ReactNode;
}

/** The page around what a mailed link opens. It says in whose name it answers. */
export function LinkFrame<Data extends { groupName: string; link: string }>({
  title,
  read,
  peopleOf,
  children,
}: Props<Data>): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={read.data?.groupName ?? title} leading="none">
      {read.error?.code === 'link_ended' ? (
        <EmptyState
          isFailure
          icon="link-off"
          message={t('schedule.link.ended')}
          action={{ label: t('schedule.link.openApp'), onPress: () => router.replace('/') }}
        />
      ) : (
        <Loaded read={read}>
          {(data) => (
            <>
              <Fact icon="person">
                {t('schedule.link.answeringAs', { name: peopleOf(data).find(({ isMe }) => isMe)?.name })}
              </Fact>
              {children(data)}
              <Button
                look="plain"
                label={t('schedule.link.openApp')}
                onPress={() => router.push(new URL(data.link).pathname as Href)}
              />
            </>
          )}
        </Loaded>
      )}
    </Screen>
  );
}

import { FlashList } from '@shopify/flash-list';
import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button, Column, EmptyState, Loaded, Page, ListCell } from '@/components';
import { space } from '@/constants/theme';
import { useGroup } from '@/services/current-group';
import { useOutbox } from '@/services/outbox';
import { useAccount } from '@/services/sign-in';
import { useDraft } from '@/services/use-draft';
import { Bubble } from '../components/Bubble';
import { Composer } from '../components/Composer';
import { KeyboardRoom } from '../components/KeyboardRoom';
import { useFollowNewest } from '../hooks/use-follow-newest';
import { useMessages } from '../hooks/use-messages';
import { useMarkChatRead } from '../hooks/use-unread';
import { toLines } from '../services/lines';
import type { Line } from '../services/lines';

const FROM_THE_BOTTOM = { startRenderingFromBottom: true };
const MESSAGE_BOX = { schema: z.object({ text: z.string() }), fresh: () => ({ text: '' }) };

export function ChatScreen(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const userId = useAccount()?.id ?? '';
  const read = useMessages(groupId);
  const { waiting, refused } = useOutbox(groupId, 'chat');
  const box = useDraft('chat', MESSAGE_BOX);
  const putBack = (unsent: string): void => box.change(({ text }) => ({ text: `${unsent}\n${text}`.trim() }));
  useMarkChatRead(groupId, read.data?.at(-1)?.seq ?? 0);
  const lines = useMemo(
    () => toLines(read.data ?? [], [...refused, ...waiting], userId),
    [read.data, refused, waiting, userId],
  );
  const { list, onScroll, onResize, showNewest } = useFollowNewest<Line>();
  const hasOlder = (read.data?.[0]?.seq ?? 1) > 1;

  return (
    <Page scroll={false}>
      {/* The keyboard and a growing message box both shrink the list. */}
      <Column fill onLayout={onResize}>
        {lines.length === 0 ? (
          <Loaded read={read}>{() => <EmptyState icon="forum" message={t('chat.empty')} />}</Loaded>
        ) : (
          <FlashList
            CellRendererComponent={ListCell}
            ref={list}
            tabIndex={0}
            data={lines}
            keyExtractor={(line) => line.key}
            renderItem={({ item }) => <Bubble line={item} onEdit={putBack} />}
            ListHeaderComponent={
              hasOlder ? <Button look="plain" label={t('chat.older')} onPress={read.loadOlder} /> : null
            }
            contentContainerStyle={{ paddingHorizontal: space.page, paddingBottom: space.cards }}
            maintainVisibleContentPosition={FROM_THE_BOTTOM}
            keyboardShouldPersistTaps="handled"
            onScroll={onScroll}
            onContentSizeChange={onResize}
            onStartReached={read.loadOlder}
          />
        )}
      </Column>
      <Composer
        groupId={groupId}
        text={box.values.text}
        setText={(text) => box.change({ text })}
        putBack={putBack}
        onSent={showNewest}
      />
      <KeyboardRoom />
    </Page>
  );
}

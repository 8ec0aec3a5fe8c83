import { scheduleApi } from '@tracker/rules';
import type { EventDetail, EventReply } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { call } from '@/services/call';
import { useFragment } from '@/services/use-fragment';
import { EventHeading, OwnReplyCard, RepliesCard } from '../components/EventCards';
import { LinkFrame } from '../components/LinkFrame';
import { useLinked } from '../hooks/use-linked';
import { useReplying } from '../hooks/use-replying';

function LinkedEvent({
  stored,
  save,
}: {
  stored: EventDetail;
  save: (reply: EventReply) => Promise<void>;
}): ReactElement {
  const replying = useReplying(stored, save);
  return (
    <>
      <EventHeading {...replying} />
      <OwnReplyCard {...replying} />
      <RepliesCard {...replying} />
    </>
  );
}

function LinkPage({ token }: { token: string }): ReactElement {
  const { t } = useTranslation();
  const read = useLinked(scheduleApi.getLinkedEvent, token);
  const save = (reply: EventReply): Promise<void> =>
    read.follow(call(scheduleApi.replyByLink, { body: { token, ...reply } }));
  return (
    <LinkFrame title={t('schedule.event.title')} read={read} peopleOf={(event) => event.people}>
      {(event) => <LinkedEvent stored={event} save={save} />}
    </LinkFrame>
  );
}

export function ReplyByLinkScreen(): ReactElement {
  const token = useFragment('token');
  return <LinkPage key={token} token={token} />;
}

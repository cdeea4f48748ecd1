import type { ConversationSummary, Day } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge, Dot } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { useConversations } from './api.ts';
import { useDayName } from './use-day-name.ts';

const SHOWN_AT_FIRST = 3;

/** Nothing, for someone who has never written. */
export function ConversationList(): ReactNode {
  const { t } = useTranslation('conversations');
  const query = useConversations();
  const [showsAll, setShowsAll] = useState(false);

  if (!query.data) return <NotLoaded query={query} isSmall />;

  const { conversations, today } = query.data;
  const shown = conversations.filter(
    ({ hasUnread }, index) => showsAll || hasUnread || index < SHOWN_AT_FIRST,
  );
  if (shown.length === 0) return null;

  return (
    <Section title={t('yourConversations')}>
      <Card>
        {shown.map((conversation) => (
          <ConversationRow key={conversation.id} conversation={conversation} today={today} />
        ))}
      </Card>
      {shown.length < conversations.length && (
        <Button look="plain" label={t('showAll')} onPress={() => setShowsAll(true)} />
      )}
    </Section>
  );
}

function ConversationRow({
  conversation: { id, subject, state, hasUnread, lastRemarkAt },
  today,
}: {
  conversation: ConversationSummary;
  today: Day;
}): ReactNode {
  const { t } = useTranslation(['conversations', 'ui']);
  const navigation = useNavigation();
  const day = useDayName(today)(lastRemarkAt);
  const status = t(`state.${hasUnread ? 'unread' : state}`, t('ui:unknownStatus.title'));

  return (
    <Row
      leading={
        <Badge icon="conversation" hue={state === 'closed' && !hasUnread ? 'slate' : undefined} />
      }
      title={subject || t('photo.title')}
      mark={hasUnread && <Dot hue="forest" />}
      subtitle={`${status} · ${day}`}
      subtitleColour={hasUnread ? 'accent' : 'muted'}
      onPress={() => navigation.navigate('Conversation', { conversationId: id })}
    />
  );
}
